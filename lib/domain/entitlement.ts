import { hasUnlimitedScans, type EntitlementStatus } from '@finfolio/contract';

export interface Entitlement {
  status: EntitlementStatus;
  productId: string | null;
  expiresAt: string | null;
}

export const FREE_ENTITLEMENT: Entitlement = {
  status: 'free',
  productId: null,
  expiresAt: null,
};

/** The last known status stays valid until `expiresAt`. */
export function getEntitlementStatus(
  { status, expiresAt }: Entitlement,
  now: Date
): EntitlementStatus {
  const hasExpired = expiresAt !== null && new Date(expiresAt) <= now;
  return hasUnlimitedScans(status) && hasExpired ? 'expired' : status;
}
