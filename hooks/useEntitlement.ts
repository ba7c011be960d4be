import type { EntitlementStatus } from '@finfolio/contract';

import { getEntitlementStatus } from '@/lib/domain/entitlement';
import { useEntitlementStore } from '@/lib/store/entitlementStore';

import { useCurrentTime } from './useCurrentTime';

export function useEntitlementStatus(): EntitlementStatus {
  return getEntitlementStatus(useEntitlementStore(), useCurrentTime());
}
