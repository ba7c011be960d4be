import {
  createPlayTrial,
  derivePlayEntitlement,
  derivePurchaseOutcome,
  needsAcknowledgement,
} from '@/lib/domain/billing/playPurchase';
import { FREE_ENTITLEMENT } from '@/lib/domain/entitlement';
import type { PlayPurchase } from '@/modules/store-billing';
import { buildPlayPurchase } from '@/test/factories/play';

const PURCHASE = buildPlayPurchase({
  purchaseTime: Date.parse('2026-06-01T08:00:00.000Z'),
});
const TRIAL = {
  purchaseTime: PURCHASE.purchaseTime,
  endsAt: '2026-06-08T08:00:00.000Z',
};
const NOW = new Date('2026-06-02T12:00:00.000Z');

describe('createPlayTrial', () => {
  it('ends one trial period after the purchase', () => {
    expect(createPlayTrial(PURCHASE, { count: 1, unit: 'week' })).toEqual(
      TRIAL
    );
  });
});

describe('needsAcknowledgement', () => {
  it.each<[boolean, Partial<PlayPurchase>]>([
    [true, { purchaseState: 'purchased', isAcknowledged: false }],
    [false, { purchaseState: 'purchased', isAcknowledged: true }],
    [false, { purchaseState: 'pending', isAcknowledged: false }],
  ])('is %p for %j', (expected, overrides) => {
    expect(needsAcknowledgement(buildPlayPurchase(overrides))).toBe(expected);
  });
});

describe('derivePurchaseOutcome', () => {
  it.each<[string | null, Partial<PlayPurchase>[]]>([
    ['purchased', [{ purchaseState: 'purchased' }]],
    [
      'purchased',
      [{ purchaseState: 'pending' }, { purchaseState: 'purchased' }],
    ],
    ['pending', [{ purchaseState: 'pending' }]],
    [null, [{ purchaseState: 'unspecified' }]],
    [null, [{ isSuspended: true }]],
    [null, []],
  ])('is %p for %j', (expected, purchases) => {
    expect(derivePurchaseOutcome(purchases.map(buildPlayPurchase))).toBe(
      expected
    );
  });
});

describe('derivePlayEntitlement', () => {
  it('is active for three days after the query', () => {
    expect(derivePlayEntitlement([PURCHASE], null, NOW)).toEqual({
      status: 'active',
      productId: 'finfolio_unlimited_monthly',
      expiresAt: '2026-06-05T12:00:00.000Z',
    });
  });

  it('is free without a purchase, even during a recorded trial', () => {
    expect(derivePlayEntitlement([], TRIAL, NOW)).toEqual(FREE_ENTITLEMENT);
  });

  it.each<Partial<PlayPurchase>>([
    { purchaseState: 'pending' },
    { purchaseState: 'unspecified' },
    { isSuspended: true },
  ])('ignores a purchase with %j', (overrides) => {
    const purchases = [buildPlayPurchase(overrides)];

    expect(derivePlayEntitlement(purchases, null, NOW)).toEqual(
      FREE_ENTITLEMENT
    );
  });

  it('is a trial during the recorded trial', () => {
    expect(derivePlayEntitlement([PURCHASE], TRIAL, NOW).status).toBe('trial');
  });

  it('is active from the end of the recorded trial', () => {
    const { status } = derivePlayEntitlement(
      [PURCHASE],
      TRIAL,
      new Date(TRIAL.endsAt)
    );

    expect(status).toBe('active');
  });

  it('ignores the recorded trial of another purchase', () => {
    const purchase = buildPlayPurchase({ purchaseTime: NOW.getTime() });

    expect(derivePlayEntitlement([purchase], TRIAL, NOW).status).toBe('active');
  });
});
