import { openURL } from 'expo-linking';

import { FREE_ENTITLEMENT } from '@/lib/domain/entitlement';
import { buildPlayProduct, buildPlayPurchase } from '@/test/factories/play';

import { setUpPlayAdapter } from './setUpPlayAdapter';

jest.mock('expo-constants', () => ({
  expoConfig: { android: { package: 'app.finfolio' } },
}));
jest.mock('expo-linking', () => ({ openURL: jest.fn() }));

const PRODUCT_ID = 'finfolio_unlimited_monthly';
const STORE_ERROR = new Error('Service unavailable');

describe('getProducts', () => {
  it('omits a product without an offer', async () => {
    const { play, adapter } = setUpPlayAdapter();
    play.getProducts.mockResolvedValue([
      buildPlayProduct({ productId: 'no-offer', offers: [] }),
      buildPlayProduct({ productId: PRODUCT_ID }),
    ]);

    expect(await adapter.getProducts()).toMatchObject([{ id: PRODUCT_ID }]);
  });
});

describe.each(['getEntitlement', 'restore'] as const)('%s', (method) => {
  it('is free when the query is empty', async () => {
    const { adapter } = setUpPlayAdapter();

    expect(await adapter[method]()).toEqual(FREE_ENTITLEMENT);
  });

  it('rejects when the query fails', async () => {
    const { play, adapter } = setUpPlayAdapter();
    play.getPurchases.mockRejectedValue(STORE_ERROR);

    await expect(adapter[method]()).rejects.toBe(STORE_ERROR);
  });

  it('acknowledges only the purchases that need it', async () => {
    const { play, adapter } = setUpPlayAdapter();
    play.getPurchases.mockResolvedValue([
      buildPlayPurchase({ purchaseToken: 'old', isAcknowledged: true }),
      buildPlayPurchase({ purchaseToken: 'new', isAcknowledged: false }),
    ]);

    await adapter[method]();

    expect(play.acknowledgePurchase.mock.calls).toEqual([['new']]);
  });

  it('grants access when the acknowledgement fails', async () => {
    const { play, adapter } = setUpPlayAdapter();
    play.getPurchases.mockResolvedValue([buildPlayPurchase()]);
    play.acknowledgePurchase.mockRejectedValue(STORE_ERROR);

    expect(await adapter[method]()).toMatchObject({ status: 'active' });
  });

  it('retries a failed acknowledgement', async () => {
    const { play, adapter } = setUpPlayAdapter();
    play.getPurchases.mockResolvedValue([buildPlayPurchase()]);
    play.acknowledgePurchase.mockRejectedValueOnce(STORE_ERROR);
    await adapter[method]();

    await adapter[method]();

    expect(play.acknowledgePurchase).toHaveBeenCalledTimes(2);
  });
});

describe('addPurchaseListener', () => {
  it('reports a purchase made outside the app', () => {
    const { play, adapter } = setUpPlayAdapter();
    const listener = jest.fn();
    adapter.addPurchaseListener(listener);

    play.emitPurchasesChanged({ purchases: [buildPlayPurchase()] });

    expect(listener).toHaveBeenCalledTimes(1);
  });

  it('acknowledges a purchase made outside the app', () => {
    const { play, adapter } = setUpPlayAdapter();
    adapter.addPurchaseListener(jest.fn());

    play.emitPurchasesChanged({ purchases: [buildPlayPurchase()] });

    expect(play.acknowledgePurchase).toHaveBeenCalledWith('purchase-token');
  });

  it('reports nothing after unsubscribing', () => {
    const { play, adapter } = setUpPlayAdapter();
    const listener = jest.fn();
    const unsubscribe = adapter.addPurchaseListener(listener);
    unsubscribe();

    play.emitPurchasesChanged({ purchases: [buildPlayPurchase()] });

    expect(listener).not.toHaveBeenCalled();
  });
});

describe('openManagePage', () => {
  it("opens the product's subscription", async () => {
    await setUpPlayAdapter().adapter.openManagePage(PRODUCT_ID);

    expect(openURL).toHaveBeenCalledWith(
      'https://play.google.com/store/account/subscriptions?sku=finfolio_unlimited_monthly&package=app.finfolio'
    );
  });

  it('opens all subscriptions without a product id', async () => {
    await setUpPlayAdapter().adapter.openManagePage(null);

    expect(openURL).toHaveBeenCalledWith(
      'https://play.google.com/store/account/subscriptions'
    );
  });
});
