import type { EntitlementStatus } from '@finfolio/contract';
import { useCallback, useEffect } from 'react';

import { getEntitlementStatus } from '@/lib/domain/entitlement';
import { useEntitlementStore } from '@/lib/store/entitlementStore';

import { useCurrentTime } from './useCurrentTime';
import { useForeground } from './useForeground';
import { useIsOffline } from './useIsOffline';
import { useServices } from './useServices';

export function useEntitlementStatus(): EntitlementStatus {
  return getEntitlementStatus(useEntitlementStore(), useCurrentTime());
}

/** Asks the store on launch, on foreground, on reconnection and on its own events. */
export function useEntitlementSync(): void {
  const { billing } = useServices();
  const isOffline = useIsOffline();

  const refreshEntitlement = useCallback(async () => {
    try {
      useEntitlementStore.setState(await billing.getEntitlement());
    } catch {
      // The cached entitlement stays in force until its expiresAt.
    }
  }, [billing]);

  useForeground(refreshEntitlement);
  useEffect(() => {
    refreshEntitlement();
  }, [refreshEntitlement, isOffline]);
  useEffect(
    () => billing.addPurchaseListener(refreshEntitlement),
    [billing, refreshEntitlement]
  );
}
