import { hasUnlimitedScans } from '@finfolio/contract';

import { countRemainingScans } from '@/lib/domain/allowance';
import { useAllowanceStore } from '@/lib/store/allowanceStore';

import { useCurrentTime } from './useCurrentTime';
import { useEntitlementStatus } from './useEntitlement';

/** Free scans left this month, or null for a subscriber. */
export function useRemainingScans(): number | null {
  const { allowance } = useAllowanceStore();
  const now = useCurrentTime();
  return hasUnlimitedScans(useEntitlementStatus())
    ? null
    : countRemainingScans(allowance, now);
}
