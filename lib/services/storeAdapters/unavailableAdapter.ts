import type { StoreAdapter } from './storeAdapter';

async function rejectCall(): Promise<never> {
  throw new Error('This build does not link the store-billing native module');
}

/** Behaves as a store that cannot be reached. */
export const unavailableAdapter: StoreAdapter = {
  getProducts: rejectCall,
  purchase: rejectCall,
  restore: rejectCall,
  getEntitlement: rejectCall,
  addPurchaseListener: () => () => {},
  openManagePage: rejectCall,
};
