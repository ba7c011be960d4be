import { selectPlayOffer } from '@/lib/domain/billing/playOffer';
import type { PlayOffer } from '@/modules/store-billing';
import {
  buildBasePlan,
  buildIntroductoryOffer,
  buildPlayProduct,
} from '@/test/factories/play';

function selectOffer(...offers: PlayOffer[]) {
  return selectPlayOffer(buildPlayProduct({ offers }));
}

describe('selectPlayOffer', () => {
  it('gives an ineligible user the base plan without a trial', () => {
    expect(selectOffer(buildBasePlan())).toEqual({
      offerToken: 'base-plan-token',
      product: {
        id: 'finfolio_unlimited_monthly',
        title: 'Monthly',
        displayPrice: '€4.99',
        period: { count: 1, unit: 'month' },
        trialPeriod: null,
      },
    });
  });

  it('prefers a free trial to the base plan', () => {
    const offer = selectOffer(buildBasePlan(), buildIntroductoryOffer());

    expect(offer?.offerToken).toBe('introductory-token');
  });

  it('takes the trial length from the free phase', () => {
    const offer = selectOffer(buildIntroductoryOffer({ billingPeriod: 'P7D' }));

    expect(offer?.product.trialPeriod).toEqual({ count: 7, unit: 'day' });
  });

  it('shows the recurring price of a trial offer', () => {
    const offer = selectOffer(buildIntroductoryOffer());

    expect(offer?.product).toMatchObject({
      displayPrice: '€4.99',
      period: { count: 1, unit: 'month' },
    });
  });

  it('prefers the base plan to a paid introductory offer', () => {
    const paidOffer = buildIntroductoryOffer({ priceAmountMicros: 990_000 });

    const offer = selectOffer(paidOffer, buildBasePlan());

    expect(offer?.offerToken).toBe('base-plan-token');
  });

  it('prefers the base plan to a trial of unknown length', () => {
    const trialOffer = buildIntroductoryOffer({ billingPeriod: 'PT5M' });

    const offer = selectOffer(trialOffer, buildBasePlan());

    expect(offer?.offerToken).toBe('base-plan-token');
  });

  it('returns null for a prepaid plan', () => {
    expect(
      selectOffer(buildBasePlan({ recurrenceMode: 'nonRecurring' }))
    ).toBeNull();
  });

  it('returns null for an unknown billing period', () => {
    expect(selectOffer(buildBasePlan({ billingPeriod: 'PT5M' }))).toBeNull();
  });

  it('returns null without an offer', () => {
    expect(selectOffer()).toBeNull();
  });
});
