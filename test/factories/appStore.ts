import type {
  AppStoreOffer,
  AppStoreProduct,
  AppStorePurchase,
} from '@/modules/store-billing';

export const FREE_WEEK_OFFER: AppStoreOffer = {
  isFreeTrial: true,
  period: 'P1W',
  periodCount: 1,
};

export function buildAppStoreProduct(
  overrides: Partial<AppStoreProduct> = {}
): AppStoreProduct {
  return {
    id: 'finfolio_unlimited_monthly',
    displayName: 'Monthly',
    displayPrice: '€4.99',
    subscriptionPeriod: 'P1M',
    introductoryOffer: null,
    isEligibleForIntroOffer: false,
    ...overrides,
  };
}

export function buildAppStorePurchase(
  overrides: Partial<AppStorePurchase> = {}
): AppStorePurchase {
  return {
    productId: 'finfolio_unlimited_monthly',
    expirationTime: Date.parse('2026-07-01T08:00:00.000Z'),
    hasRenewalInfo: true,
    gracePeriodExpirationTime: null,
    isRevoked: false,
    isUpgraded: false,
    isIntroductoryOffer: false,
    isFreeTrial: false,
    ...overrides,
  };
}
