import type {
  PlayOffer,
  PlayPricingPhase,
  PlayProduct,
  PlayPurchase,
} from '@/modules/store-billing';

const MONTHLY_PHASE: PlayPricingPhase = {
  formattedPrice: '€4.99',
  priceAmountMicros: 4_990_000,
  billingPeriod: 'P1M',
  billingCycleCount: 0,
  recurrenceMode: 'infinite',
};

const FREE_WEEK_PHASE: PlayPricingPhase = {
  formattedPrice: 'Free',
  priceAmountMicros: 0,
  billingPeriod: 'P1W',
  billingCycleCount: 1,
  recurrenceMode: 'finite',
};

export function buildBasePlan(
  phaseOverrides: Partial<PlayPricingPhase> = {}
): PlayOffer {
  return {
    offerId: null,
    offerToken: 'base-plan-token',
    pricingPhases: [{ ...MONTHLY_PHASE, ...phaseOverrides }],
  };
}

/** Builds an offer whose first phase is a free week by default. */
export function buildIntroductoryOffer(
  firstPhaseOverrides: Partial<PlayPricingPhase> = {}
): PlayOffer {
  return {
    offerId: 'introductory',
    offerToken: 'introductory-token',
    pricingPhases: [
      { ...FREE_WEEK_PHASE, ...firstPhaseOverrides },
      MONTHLY_PHASE,
    ],
  };
}

export function buildPlayProduct(
  overrides: Partial<PlayProduct> = {}
): PlayProduct {
  return {
    productId: 'finfolio_unlimited_monthly',
    name: 'Monthly',
    offers: [buildBasePlan()],
    ...overrides,
  };
}

export function buildPlayPurchase(
  overrides: Partial<PlayPurchase> = {}
): PlayPurchase {
  return {
    productIds: ['finfolio_unlimited_monthly'],
    purchaseState: 'purchased',
    purchaseTime: Date.parse('2026-06-01T08:00:00.000Z'),
    purchaseToken: 'purchase-token',
    isAcknowledged: false,
    isSuspended: false,
    ...overrides,
  };
}
