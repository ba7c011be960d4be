import type { Billing } from '@/lib/services/billing';
import { createStoreBilling } from '@/lib/services/storeBilling';
import type { AppStoreProduct } from '@/modules/store-billing';
import {
  buildAppStoreProduct,
  FREE_WEEK_OFFER,
} from '@/test/factories/appStore';
import { buildPlayPurchase } from '@/test/factories/play';
import {
  createFakeAppStoreModule,
  createFakePlayModule,
} from '@/test/fakes/fakeStoreModules';

function createAppStoreBilling(...products: Partial<AppStoreProduct>[]) {
  const appStore = createFakeAppStoreModule();
  appStore.getProducts.mockResolvedValue(products.map(buildAppStoreProduct));
  return createStoreBilling({ appStore, play: null });
}

describe('createStoreBilling', () => {
  it('lists the yearly product first', async () => {
    const billing = createAppStoreBilling(
      { id: 'finfolio_unlimited_monthly' },
      { id: 'finfolio_unlimited_yearly' }
    );

    expect(await billing.getProducts()).toMatchObject([
      { id: 'finfolio_unlimited_yearly' },
      { id: 'finfolio_unlimited_monthly' },
    ]);
  });

  it.each([true, false])(
    "reports the store's trial eligibility of %p",
    async (isEligibleForIntroOffer) => {
      const billing = createAppStoreBilling(
        { introductoryOffer: null },
        { introductoryOffer: FREE_WEEK_OFFER, isEligibleForIntroOffer }
      );

      expect(await billing.isTrialEligible()).toBe(isEligibleForIntroOffer);
    }
  );

  it('uses Play when its module is linked', async () => {
    const play = createFakePlayModule();
    play.getPurchases.mockResolvedValue([buildPlayPurchase()]);
    const billing = createStoreBilling({ appStore: null, play });

    expect(await billing.getEntitlement()).toMatchObject({ status: 'active' });
  });
});

describe('createStoreBilling without a native module', () => {
  it.each<[string, (billing: Billing) => Promise<unknown>]>([
    ['getProducts', (billing) => billing.getProducts()],
    ['isTrialEligible', (billing) => billing.isTrialEligible()],
    ['purchase', (billing) => billing.purchase('finfolio_unlimited_monthly')],
    ['restore', (billing) => billing.restore()],
    ['getEntitlement', (billing) => billing.getEntitlement()],
    ['openManagePage', (billing) => billing.openManagePage(null)],
  ])('rejects %s', async (_methodName, callMethod) => {
    await expect(callMethod(createStoreBilling())).rejects.toThrow(
      'does not link'
    );
  });

  it('allows subscribing and unsubscribing', () => {
    const unsubscribe = createStoreBilling().addPurchaseListener(jest.fn());

    expect(unsubscribe).not.toThrow();
  });
});
