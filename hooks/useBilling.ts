import { hasUnlimitedScans } from '@finfolio/contract';
import { useQuery } from '@tanstack/react-query';
import { useState } from 'react';

import {
  getEntitlementStatus,
  type Entitlement,
} from '@/lib/domain/entitlement';
import { showToast } from '@/lib/services/toast';
import { useEntitlementStore } from '@/lib/store/entitlementStore';

import { useExclusiveAction } from './useExclusiveAction';
import { useServices } from './useServices';

export type CheckoutOutcome =
  | 'purchased'
  | 'pending'
  | 'cancelled'
  | 'purchase_failed'
  | 'restored'
  | 'nothing_to_restore'
  | 'restore_failed';

const billingKeys = { products: ['billing', 'products'] as const };

/** Asks the store each time. A product has a trial only for an eligible user. */
export function useProducts() {
  const { billing } = useServices();
  return useQuery({
    queryKey: billingKeys.products,
    queryFn: async () => {
      const [products, isTrialEligible] = await Promise.all([
        billing.getProducts(),
        billing.isTrialEligible(),
      ]);
      return isTrialEligible
        ? products
        : products.map((product) => ({ ...product, trialPeriod: null }));
    },
    gcTime: 0,
  });
}

/** Stores `entitlement`, and returns whether it grants unlimited scans. */
function applyEntitlement(entitlement: Entitlement): boolean {
  useEntitlementStore.setState(entitlement);
  return hasUnlimitedScans(getEntitlementStatus(entitlement, new Date()));
}

/** Runs one purchase or restore at a time, and holds the last outcome. */
export function useCheckout() {
  const { billing } = useServices();
  const [outcome, setOutcome] = useState<CheckoutOutcome | null>(null);

  const { runAction, isRunning } = useExclusiveAction(
    async (checkout: () => Promise<CheckoutOutcome>) => {
      setOutcome(null);
      setOutcome(await checkout());
    }
  );

  async function purchaseProduct(productId: string): Promise<CheckoutOutcome> {
    try {
      const purchaseOutcome = await billing.purchase(productId);
      if (purchaseOutcome !== 'purchased') {
        return purchaseOutcome;
      }
      return applyEntitlement(await billing.getEntitlement())
        ? 'purchased'
        : 'pending';
    } catch {
      return 'purchase_failed';
    }
  }

  async function restorePurchases(): Promise<CheckoutOutcome> {
    try {
      return applyEntitlement(await billing.restore())
        ? 'restored'
        : 'nothing_to_restore';
    } catch {
      return 'restore_failed';
    }
  }

  return {
    outcome,
    isRunning,
    purchaseProduct: (productId: string) =>
      runAction(() => purchaseProduct(productId)),
    restorePurchases: () => runAction(restorePurchases),
  };
}

export function useOpenManagePage(): () => void {
  const { billing } = useServices();
  const { productId } = useEntitlementStore();
  return () => {
    billing
      .openManagePage(productId)
      .catch(() =>
        showToast(
          'error',
          'Could not open the store',
          'Your subscriptions are in your store account.'
        )
      );
  };
}
