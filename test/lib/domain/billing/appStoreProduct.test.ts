import { mapAppStoreProduct } from '@/lib/domain/billing/appStoreProduct';
import {
  buildAppStoreProduct,
  FREE_WEEK_OFFER,
} from '@/test/factories/appStore';

describe('mapAppStoreProduct', () => {
  it("uses the store's name, price and period", () => {
    expect(mapAppStoreProduct(buildAppStoreProduct())).toEqual({
      id: 'finfolio_unlimited_monthly',
      title: 'Monthly',
      displayPrice: '€4.99',
      period: { count: 1, unit: 'month' },
      trialPeriod: null,
    });
  });

  it("gives an eligible user the store's trial length", () => {
    const product = buildAppStoreProduct({
      introductoryOffer: { ...FREE_WEEK_OFFER, periodCount: 2 },
      isEligibleForIntroOffer: true,
    });

    expect(mapAppStoreProduct(product)?.trialPeriod).toEqual({
      count: 2,
      unit: 'week',
    });
  });

  it('gives an ineligible user no trial', () => {
    const product = buildAppStoreProduct({
      introductoryOffer: FREE_WEEK_OFFER,
      isEligibleForIntroOffer: false,
    });

    expect(mapAppStoreProduct(product)?.trialPeriod).toBeNull();
  });

  it('gives an eligible user no trial when there is no offer', () => {
    const product = buildAppStoreProduct({
      introductoryOffer: null,
      isEligibleForIntroOffer: true,
    });

    expect(mapAppStoreProduct(product)?.trialPeriod).toBeNull();
  });

  it('does not treat a paid introductory offer as a trial', () => {
    const product = buildAppStoreProduct({
      introductoryOffer: { ...FREE_WEEK_OFFER, isFreeTrial: false },
      isEligibleForIntroOffer: true,
    });

    expect(mapAppStoreProduct(product)?.trialPeriod).toBeNull();
  });

  it('returns null for an unknown subscription period', () => {
    const product = buildAppStoreProduct({ subscriptionPeriod: null });

    expect(mapAppStoreProduct(product)).toBeNull();
  });
});
