import Constants from 'expo-constants';
import { openURL } from 'expo-linking';

import {
  selectPlayOffer,
  type SelectedOffer,
} from '@/lib/domain/billing/playOffer';
import {
  createPlayTrial,
  derivePlayEntitlement,
  derivePurchaseOutcome,
  needsAcknowledgement,
} from '@/lib/domain/billing/playPurchase';
import { PRODUCT_IDS } from '@/lib/domain/billing/productIds';
import type { Entitlement } from '@/lib/domain/entitlement';
import type { PlayModule, PlayPurchase } from '@/modules/store-billing';

import type { PurchaseOutcome } from '../billing';
import { loadPlayTrial, savePlayTrial } from './playTrialStorage';
import type { StoreAdapter } from './storeAdapter';

const MANAGE_PAGE_URL = 'https://play.google.com/store/account/subscriptions';

function getManagePageUrl(productId: string | null): string {
  const applicationId = Constants.expoConfig?.android?.package;
  return productId && applicationId
    ? `${MANAGE_PAGE_URL}?sku=${productId}&package=${applicationId}`
    : MANAGE_PAGE_URL;
}

export function createPlayAdapter(play: PlayModule): StoreAdapter {
  /** Access does not wait for it. The next query retries a failure. */
  function acknowledgePurchases(purchases: PlayPurchase[]): void {
    for (const { purchaseToken } of purchases.filter(needsAcknowledgement)) {
      play.acknowledgePurchase(purchaseToken).catch(() => {});
    }
  }

  async function queryPurchases(): Promise<PlayPurchase[]> {
    const purchases = await play.getPurchases();
    acknowledgePurchases(purchases);
    return purchases;
  }

  async function queryOffers(productIds: string[]): Promise<SelectedOffer[]> {
    const products = await play.getProducts(productIds);
    return products.map(selectPlayOffer).filter((offer) => offer !== null);
  }

  async function getEntitlement(): Promise<Entitlement> {
    const purchases = await queryPurchases();
    return derivePlayEntitlement(purchases, await loadPlayTrial(), new Date());
  }

  async function launchPurchaseFlow(
    productId: string
  ): Promise<PurchaseOutcome | null> {
    const [offer] = await queryOffers([productId]);
    if (!offer) {
      throw new Error(`Play has no offer for the product ${productId}`);
    }
    const { responseCode, purchases } = await play.purchaseProduct(
      productId,
      offer.offerToken
    );
    if (responseCode === 'userCanceled') {
      return 'cancelled';
    }
    if (responseCode === 'itemAlreadyOwned') {
      return derivePurchaseOutcome(await queryPurchases());
    }

    acknowledgePurchases(purchases);
    const [purchase] = purchases;
    if (purchase && offer.product.trialPeriod) {
      await savePlayTrial(createPlayTrial(purchase, offer.product.trialPeriod));
    }
    return derivePurchaseOutcome(purchases);
  }

  return {
    async getProducts() {
      const offers = await queryOffers(PRODUCT_IDS);
      return offers.map(({ product }) => product);
    },
    async purchase(productId) {
      // Play would bill a second subscription in addition to an existing one.
      const existingOutcome = derivePurchaseOutcome(await queryPurchases());
      const outcome = existingOutcome ?? (await launchPurchaseFlow(productId));
      if (!outcome) {
        throw new Error(
          `Play returned no active or pending purchase of the product ${productId}`
        );
      }
      return outcome;
    },
    // A query covers the signed-in Google account, so Play needs no sync.
    restore: getEntitlement,
    getEntitlement,
    addPurchaseListener(listener) {
      const subscription = play.addListener('onPurchasesChanged', (event) => {
        acknowledgePurchases(event.purchases);
        listener();
      });
      return () => subscription.remove();
    },
    async openManagePage(productId) {
      await openURL(getManagePageUrl(productId));
    },
  };
}
