import { sortProducts } from '@/lib/domain/billing/productIds';
import { loadStoreModules, type StoreModules } from '@/modules/store-billing';

import type { Billing } from './billing';
import { createAppStoreAdapter } from './storeAdapters/appStoreAdapter';
import { createPlayAdapter } from './storeAdapters/playAdapter';
import type { StoreAdapter } from './storeAdapters/storeAdapter';
import { unavailableAdapter } from './storeAdapters/unavailableAdapter';

function selectAdapter({ appStore, play }: StoreModules): StoreAdapter {
  if (appStore) {
    return createAppStoreAdapter(appStore);
  }
  return play ? createPlayAdapter(play) : unavailableAdapter;
}

/** Creates the Billing over this phone's own store. */
export function createStoreBilling(
  modules: StoreModules = loadStoreModules()
): Billing {
  const adapter = selectAdapter(modules);
  return {
    ...adapter,
    getProducts: async () => sortProducts(await adapter.getProducts()),
    async isTrialEligible() {
      const products = await adapter.getProducts();
      return products.some(({ trialPeriod }) => trialPeriod !== null);
    },
  };
}
