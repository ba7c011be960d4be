import type {
  PlayOffer,
  PlayPricingPhase,
  PlayProduct,
} from '@/modules/store-billing';

import type { Period, Product } from '../product';
import { parseIsoPeriod, parseOfferPeriod } from './period';

export interface SelectedOffer {
  product: Product;
  /** Buys `product` on the terms that it displays. */
  offerToken: string;
}

/** A prepaid plan has no such phase. */
function findRecurringPhase(offer: PlayOffer): PlayPricingPhase | undefined {
  return offer.pricingPhases.find(
    ({ recurrenceMode }) => recurrenceMode === 'infinite'
  );
}

function getTrialPeriod(offer: PlayOffer): Period | null {
  const freePhase = offer.pricingPhases.find(
    ({ priceAmountMicros }) => priceAmountMicros === 0
  );
  return freePhase
    ? parseOfferPeriod(freePhase.billingPeriod, freePhase.billingCycleCount)
    : null;
}

/**
 * Selects the free trial, or else the auto-renewing base plan. Play omits the
 * offers for which the user is ineligible, unless their eligibility is
 * "developer determined", so the Play Console must define no such offer.
 */
export function selectPlayOffer({
  productId,
  name,
  offers,
}: PlayProduct): SelectedOffer | null {
  const renewingOffers = offers.filter(findRecurringPhase);
  const offer =
    renewingOffers.find((candidate) => getTrialPeriod(candidate) !== null) ??
    renewingOffers.find(({ offerId }) => offerId === null);
  const recurringPhase = offer && findRecurringPhase(offer);
  const period = recurringPhase && parseIsoPeriod(recurringPhase.billingPeriod);
  if (!period) {
    return null;
  }
  return {
    offerToken: offer.offerToken,
    product: {
      id: productId,
      title: name,
      displayPrice: recurringPhase.formattedPrice,
      period,
      trialPeriod: getTrialPeriod(offer),
    },
  };
}
