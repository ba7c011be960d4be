import { openURL } from 'expo-linking';

import { createAppStoreAdapter } from '@/lib/services/storeAdapters/appStoreAdapter';
import {
  buildAppStoreProduct,
  buildAppStorePurchase,
} from '@/test/factories/appStore';
import { createFakeAppStoreModule } from '@/test/fakes/fakeStoreModules';

jest.mock('expo-linking', () => ({ openURL: jest.fn() }));

const PRODUCT_ID = 'finfolio_unlimited_monthly';
const STORE_ERROR = new Error('Network error');

function setUpAdapter() {
  const appStore = createFakeAppStoreModule();
  return { appStore, adapter: createAppStoreAdapter(appStore) };
}

describe('getProducts', () => {
  it('omits a product with an unknown period', async () => {
    const { appStore, adapter } = setUpAdapter();
    appStore.getProducts.mockResolvedValue([
      buildAppStoreProduct({ id: 'unknown-period', subscriptionPeriod: null }),
      buildAppStoreProduct({ id: PRODUCT_ID }),
    ]);

    expect(await adapter.getProducts()).toMatchObject([{ id: PRODUCT_ID }]);
  });
});

describe('purchase', () => {
  it('buys the given product', async () => {
    const { appStore, adapter } = setUpAdapter();

    await adapter.purchase(PRODUCT_ID);

    expect(appStore.purchaseProduct).toHaveBeenCalledWith(PRODUCT_ID);
  });

  it.each(['purchased', 'pending', 'cancelled'] as const)(
    'reports the outcome %s',
    async (outcome) => {
      const { appStore, adapter } = setUpAdapter();
      appStore.purchaseProduct.mockResolvedValue(outcome);

      expect(await adapter.purchase(PRODUCT_ID)).toBe(outcome);
    }
  );
});

describe('getEntitlement', () => {
  it('does not prompt for sign-in', async () => {
    const { appStore, adapter } = setUpAdapter();

    await adapter.getEntitlement();

    expect(appStore.syncPurchases).not.toHaveBeenCalled();
  });

  it('rejects when the query fails', async () => {
    const { appStore, adapter } = setUpAdapter();
    appStore.getPurchases.mockRejectedValue(STORE_ERROR);

    await expect(adapter.getEntitlement()).rejects.toBe(STORE_ERROR);
  });
});

describe('restore', () => {
  it('returns the subscription that the sync finds', async () => {
    const { appStore, adapter } = setUpAdapter();
    appStore.syncPurchases.mockImplementation(async () => {
      appStore.getPurchases.mockResolvedValue([buildAppStorePurchase()]);
    });

    expect(await adapter.restore()).toMatchObject({ status: 'active' });
  });

  it('rejects when the sync fails', async () => {
    const { appStore, adapter } = setUpAdapter();
    appStore.syncPurchases.mockRejectedValue(STORE_ERROR);

    await expect(adapter.restore()).rejects.toBe(STORE_ERROR);
  });
});

describe('addPurchaseListener', () => {
  it('reports a transaction update', () => {
    const { appStore, adapter } = setUpAdapter();
    const listener = jest.fn();
    adapter.addPurchaseListener(listener);

    appStore.emitPurchasesChanged({});

    expect(listener).toHaveBeenCalledTimes(1);
  });

  it('reports nothing after unsubscribing', () => {
    const { appStore, adapter } = setUpAdapter();
    const listener = jest.fn();
    const unsubscribe = adapter.addPurchaseListener(listener);
    unsubscribe();

    appStore.emitPurchasesChanged({});

    expect(listener).not.toHaveBeenCalled();
  });
});

describe('openManagePage', () => {
  it("opens the account's subscriptions", async () => {
    await setUpAdapter().adapter.openManagePage(PRODUCT_ID);

    expect(openURL).toHaveBeenCalledWith(
      'https://apps.apple.com/account/subscriptions'
    );
  });
});
