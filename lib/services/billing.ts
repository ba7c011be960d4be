import type { Entitlement } from '@/lib/domain/entitlement';
import type { Product } from '@/lib/domain/product';

export type PurchaseOutcome = 'purchased' | 'pending' | 'cancelled';

/** Each method rejects when the store fails or cannot be reached. */
export interface Billing {
  getProducts(): Promise<Product[]>;
  isTrialEligible(): Promise<boolean>;
  purchase(productId: string): Promise<PurchaseOutcome>;
  /** May prompt the user to sign in to the store. */
  restore(): Promise<Entitlement>;
  getEntitlement(): Promise<Entitlement>;
  /** Reports changes made outside the app. Returns the unsubscribe function. */
  addPurchaseListener(listener: () => void): () => void;
  /** Opens the store's page for managing or cancelling the subscription. */
  openManagePage(productId: string | null): Promise<void>;
}
