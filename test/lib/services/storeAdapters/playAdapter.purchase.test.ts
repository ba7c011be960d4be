import { createPlayAdapter } from '@/lib/services/storeAdapters/playAdapter';
import { loadPlayTrial } from '@/lib/services/storeAdapters/playTrialStorage';
import {
  buildBasePlan,
  buildIntroductoryOffer,
  buildPlayProduct,
  buildPlayPurchase,
} from '@/test/factories/play';

import { setUpPlayAdapter } from './setUpPlayAdapter';

const PRODUCT_ID = 'finfolio_unlimited_monthly';
const PRODUCT_WITH_TRIAL = buildPlayProduct({
  offers: [buildBasePlan(), buildIntroductoryOffer()],
});

describe('purchase', () => {
  it.each(['purchased', 'pending'] as const)(
    'reports the outcome %s',
    async (purchaseState) => {
      const { play, adapter } = setUpPlayAdapter();
      play.purchaseProduct.mockResolvedValue({
        responseCode: 'ok',
        purchases: [buildPlayPurchase({ purchaseState })],
      });

      expect(await adapter.purchase(PRODUCT_ID)).toBe(purchaseState);
    }
  );

  it('reports a dismissed sheet as cancelled', async () => {
    const { play, adapter } = setUpPlayAdapter();
    play.purchaseProduct.mockResolvedValue({
      responseCode: 'userCanceled',
      purchases: [],
    });

    expect(await adapter.purchase(PRODUCT_ID)).toBe('cancelled');
  });

  it('rejects when the payment fails', async () => {
    const { play, adapter } = setUpPlayAdapter();
    play.purchaseProduct.mockRejectedValue(new Error('Payment declined'));

    await expect(adapter.purchase(PRODUCT_ID)).rejects.toThrow('declined');
  });

  it('rejects a product that Play does not offer', async () => {
    const { play, adapter } = setUpPlayAdapter();
    play.getProducts.mockResolvedValue([]);

    await expect(adapter.purchase(PRODUCT_ID)).rejects.toThrow('no offer');
  });

  it('acknowledges the new purchase', async () => {
    const { play, adapter } = setUpPlayAdapter();

    await adapter.purchase(PRODUCT_ID);

    expect(play.acknowledgePurchase).toHaveBeenCalledWith('purchase-token');
  });

  it('records no trial for the base plan', async () => {
    const { adapter } = setUpPlayAdapter();

    await adapter.purchase(PRODUCT_ID);

    expect(await loadPlayTrial()).toBeNull();
  });
});

describe('purchase with a free trial', () => {
  it("passes the trial offer's token", async () => {
    const { play, adapter } = setUpPlayAdapter();
    play.getProducts.mockResolvedValue([PRODUCT_WITH_TRIAL]);

    await adapter.purchase(PRODUCT_ID);

    expect(play.purchaseProduct).toHaveBeenCalledWith(
      PRODUCT_ID,
      'introductory-token'
    );
  });

  it('is still a trial after a restart', async () => {
    const { play, adapter } = setUpPlayAdapter();
    const purchases = [buildPlayPurchase({ purchaseTime: Date.now() })];
    play.getProducts.mockResolvedValue([PRODUCT_WITH_TRIAL]);
    play.purchaseProduct.mockResolvedValue({ responseCode: 'ok', purchases });
    await adapter.purchase(PRODUCT_ID);
    play.getPurchases.mockResolvedValue(purchases);

    const { status } = await createPlayAdapter(play).getEntitlement();

    expect(status).toBe('trial');
  });
});

describe('purchase with an existing subscription', () => {
  it.each(['purchased', 'pending'] as const)(
    'starts no second subscription while one is %s',
    async (purchaseState) => {
      const { play, adapter } = setUpPlayAdapter();
      play.getPurchases.mockResolvedValue([
        buildPlayPurchase({ purchaseState }),
      ]);

      await adapter.purchase('finfolio_unlimited_yearly');

      expect(play.purchaseProduct).not.toHaveBeenCalled();
    }
  );

  it('queries again when Play reports the item as already owned', async () => {
    const { play, adapter } = setUpPlayAdapter();
    play.purchaseProduct.mockResolvedValue({
      responseCode: 'itemAlreadyOwned',
      purchases: [],
    });
    play.getPurchases
      .mockResolvedValueOnce([])
      .mockResolvedValueOnce([buildPlayPurchase()]);

    expect(await adapter.purchase(PRODUCT_ID)).toBe('purchased');
  });

  it('rejects when the already owned item is suspended', async () => {
    const { play, adapter } = setUpPlayAdapter();
    play.purchaseProduct.mockResolvedValue({
      responseCode: 'itemAlreadyOwned',
      purchases: [],
    });
    play.getPurchases.mockResolvedValue([
      buildPlayPurchase({ isSuspended: true }),
    ]);

    await expect(adapter.purchase(PRODUCT_ID)).rejects.toThrow(
      'no active or pending purchase'
    );
  });
});
