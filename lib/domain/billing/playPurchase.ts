import type { PlayPurchase } from '@/modules/store-billing';

import { FREE_ENTITLEMENT, type Entitlement } from '../entitlement';
import type { Period } from '../product';
import { addPeriod } from './period';

/** Play reports no expiration, so a successful query is valid for this long. */
const QUERY_VALIDITY: Period = { count: 3, unit: 'day' };

/** A trial that began on this phone. Play does not mark a purchase as one. */
export interface PlayTrial {
  /** Identifies the purchase without storing its token. */
  purchaseTime: number;
  endsAt: string;
}

export function createPlayTrial(
  { purchaseTime }: PlayPurchase,
  trialPeriod: Period
): PlayTrial {
  const endsAt = addPeriod(new Date(purchaseTime), trialPeriod).toISOString();
  return { purchaseTime, endsAt };
}

function grantsAccess({ purchaseState, isSuspended }: PlayPurchase): boolean {
  return purchaseState === 'purchased' && !isSuspended;
}

/** Play refunds a purchase that stays unacknowledged for three days. */
export function needsAcknowledgement(purchase: PlayPurchase): boolean {
  return purchase.purchaseState === 'purchased' && !purchase.isAcknowledged;
}

/** Returns null when no purchase grants access or awaits payment. */
export function derivePurchaseOutcome(
  purchases: PlayPurchase[]
): 'purchased' | 'pending' | null {
  if (purchases.some(grantsAccess)) {
    return 'purchased';
  }
  return purchases.some(({ purchaseState }) => purchaseState === 'pending')
    ? 'pending'
    : null;
}

/** `expiresAt` is a cache deadline and not a renewal date: never display it. */
export function derivePlayEntitlement(
  purchases: PlayPurchase[],
  trial: PlayTrial | null,
  now: Date
): Entitlement {
  const purchase = purchases.find(grantsAccess);
  if (!purchase) {
    return FREE_ENTITLEMENT;
  }
  const isTrial =
    trial?.purchaseTime === purchase.purchaseTime &&
    now < new Date(trial.endsAt);
  return {
    status: isTrial ? 'trial' : 'active',
    productId: purchase.productIds[0] ?? null,
    expiresAt: addPeriod(now, QUERY_VALIDITY).toISOString(),
  };
}
