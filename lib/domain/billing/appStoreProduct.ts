import type { AppStoreProduct } from '@/modules/store-billing';

import type { Period, Product } from '../product';
import { parseIsoPeriod, parseOfferPeriod } from './period';

function getTrialPeriod({
  introductoryOffer: offer,
  isEligibleForIntroOffer,
}: AppStoreProduct): Period | null {
  return isEligibleForIntroOffer && offer?.isFreeTrial
    ? parseOfferPeriod(offer.period, offer.periodCount)
    : null;
}

/** Returns null for a subscription whose period the app cannot display. */
export function mapAppStoreProduct(product: AppStoreProduct): Product | null {
  const period = parseIsoPeriod(product.subscriptionPeriod);
  if (!period) {
    return null;
  }
  return {
    id: product.id,
    title: product.displayName,
    displayPrice: product.displayPrice,
    period,
    trialPeriod: getTrialPeriod(product),
  };
}
