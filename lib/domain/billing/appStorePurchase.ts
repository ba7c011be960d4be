import type { AppStorePurchase } from '@/modules/store-billing';

import { FREE_ENTITLEMENT, type Entitlement } from '../entitlement';

function isCurrentSubscription(purchase: AppStorePurchase): boolean {
  return (
    purchase.expirationTime !== null &&
    !purchase.isRevoked &&
    !purchase.isUpgraded
  );
}

/** A billing grace period extends access past the expiration. */
function getAccessEndTime(purchase: AppStorePurchase): number {
  return Math.max(
    purchase.expirationTime ?? 0,
    purchase.gracePeriodExpirationTime ?? 0
  );
}

/**
 * Derives the entitlement from StoreKit's current entitlements. It throws when
 * a grace period may apply and its end is unknown, so that the caller keeps the
 * cached entitlement.
 */
export function deriveAppStoreEntitlement(
  purchases: AppStorePurchase[],
  now: Date
): Entitlement {
  const [purchase] = purchases
    .filter(isCurrentSubscription)
    .sort((left, right) => getAccessEndTime(right) - getAccessEndTime(left));
  if (!purchase) {
    return FREE_ENTITLEMENT;
  }

  const accessEnd = new Date(getAccessEndTime(purchase));
  if (accessEnd <= now && !purchase.hasRenewalInfo) {
    throw new Error(
      `StoreKit returned no renewal info for the expired product ${purchase.productId}`
    );
  }
  const isTrial = purchase.isFreeTrial ?? purchase.isIntroductoryOffer;
  return {
    status: isTrial ? 'trial' : 'active',
    productId: purchase.productId,
    expiresAt: accessEnd.toISOString(),
  };
}
