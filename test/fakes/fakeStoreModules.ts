import type {
  AppStoreModule,
  PlayModule,
  PlayPurchase,
} from '@/modules/store-billing';

import { buildAppStoreProduct } from '../factories/appStore';
import { buildPlayProduct, buildPlayPurchase } from '../factories/play';

function createPurchasesEmitter<Event>() {
  const listeners = new Set<(event: Event) => void>();
  return {
    addListener(_eventName: string, listener: (event: Event) => void) {
      listeners.add(listener);
      return { remove: () => listeners.delete(listener) };
    },
    emitPurchasesChanged(event: Event) {
      listeners.forEach((listener) => listener(event));
    },
  };
}

/** By default the store sells one product, and the user owns nothing. */
export function createFakeAppStoreModule() {
  const methods: Omit<AppStoreModule, 'addListener'> = {
    getProducts: jest.fn(async () => [buildAppStoreProduct()]),
    purchaseProduct: jest.fn(async () => 'purchased' as const),
    getPurchases: jest.fn(async () => []),
    syncPurchases: jest.fn(async () => {}),
  };
  return { ...jest.mocked(methods), ...createPurchasesEmitter<object>() };
}

/** By default the store sells one product, and the user owns nothing. */
export function createFakePlayModule() {
  const methods: Omit<PlayModule, 'addListener'> = {
    getProducts: jest.fn(async () => [buildPlayProduct()]),
    purchaseProduct: jest.fn(async () => ({
      responseCode: 'ok' as const,
      purchases: [buildPlayPurchase()],
    })),
    getPurchases: jest.fn(async () => []),
    acknowledgePurchase: jest.fn(async () => {}),
  };
  return {
    ...jest.mocked(methods),
    ...createPurchasesEmitter<{ purchases: PlayPurchase[] }>(),
  };
}
