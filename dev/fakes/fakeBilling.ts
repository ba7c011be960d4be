import { addDays } from 'date-fns/addDays';

import { FREE_ENTITLEMENT, type Entitlement } from '@/lib/domain/entitlement';
import type { Period, Product } from '@/lib/domain/product';
import type { Billing } from '@/lib/services/billing';

export const BILLING_SCENARIOS = [
  'eligible',
  'ineligible',
  'pending',
  'cancelled',
  'failed',
  'restorable',
  'unavailable',
] as const;

export type BillingScenario = (typeof BILLING_SCENARIOS)[number];

const TRIAL_PERIOD: Period = { count: 1, unit: 'week' };

const PRODUCTS: Product[] = [
  {
    id: 'yearly',
    title: 'Yearly',
    displayPrice: '$24.99',
    period: { count: 1, unit: 'year' },
    trialPeriod: TRIAL_PERIOD,
  },
  {
    id: 'monthly',
    title: 'Monthly',
    displayPrice: '$3.99',
    period: { count: 1, unit: 'month' },
    trialPeriod: TRIAL_PERIOD,
  },
];

function createEntitlement(
  status: 'trial' | 'active',
  productId: string
): Entitlement {
  const expiresAt = addDays(new Date(), status === 'trial' ? 7 : 30);
  return { status, productId, expiresAt: expiresAt.toISOString() };
}

/** A store that forgets its purchases when the app restarts. */
export function createFakeBilling(
  scenario: BillingScenario = 'eligible'
): Billing {
  const isTrialEligible =
    scenario !== 'ineligible' && scenario !== 'restorable';
  let entitlement = FREE_ENTITLEMENT;

  async function respondWith<Result>(result: Result): Promise<Result> {
    if (scenario === 'unavailable') {
      throw new Error('The fake store is unavailable');
    }
    return result;
  }

  return {
    getProducts: () => respondWith(PRODUCTS),
    isTrialEligible: () => respondWith(isTrialEligible),
    getEntitlement: () => respondWith(entitlement),
    async purchase(productId) {
      if (scenario === 'failed' || scenario === 'unavailable') {
        throw new Error('The fake purchase failed');
      }
      if (scenario === 'pending' || scenario === 'cancelled') {
        return scenario;
      }
      entitlement = createEntitlement(
        isTrialEligible ? 'trial' : 'active',
        productId
      );
      return 'purchased';
    },
    restore() {
      if (scenario === 'restorable') {
        entitlement = createEntitlement('active', 'yearly');
      }
      return respondWith(entitlement);
    },
    addPurchaseListener: () => () => {},
    openManagePage: () =>
      Promise.reject(new Error('The fake store has no manage page')),
  };
}
