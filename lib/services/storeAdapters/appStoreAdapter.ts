import { openURL } from 'expo-linking';

import { mapAppStoreProduct } from '@/lib/domain/billing/appStoreProduct';
import { deriveAppStoreEntitlement } from '@/lib/domain/billing/appStorePurchase';
import { PRODUCT_IDS } from '@/lib/domain/billing/productIds';
import type { Entitlement } from '@/lib/domain/entitlement';
import type { AppStoreModule } from '@/modules/store-billing';

import type { StoreAdapter } from './storeAdapter';

const MANAGE_PAGE_URL = 'https://apps.apple.com/account/subscriptions';

export function createAppStoreAdapter(appStore: AppStoreModule): StoreAdapter {
  async function getEntitlement(): Promise<Entitlement> {
    return deriveAppStoreEntitlement(await appStore.getPurchases(), new Date());
  }

  return {
    async getProducts() {
      const products = await appStore.getProducts(PRODUCT_IDS);
      return products
        .map(mapAppStoreProduct)
        .filter((product) => product !== null);
    },
    purchase: (productId) => appStore.purchaseProduct(productId),
    async restore() {
      await appStore.syncPurchases();
      return getEntitlement();
    },
    getEntitlement,
    addPurchaseListener(listener) {
      const subscription = appStore.addListener('onPurchasesChanged', () =>
        listener()
      );
      return () => subscription.remove();
    },
    async openManagePage() {
      await openURL(MANAGE_PAGE_URL);
    },
  };
}
