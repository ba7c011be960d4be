import { deriveAppStoreEntitlement } from '@/lib/domain/billing/appStorePurchase';
import { FREE_ENTITLEMENT } from '@/lib/domain/entitlement';
import type { AppStorePurchase } from '@/modules/store-billing';
import { buildAppStorePurchase } from '@/test/factories/appStore';

const YESTERDAY = '2026-06-09T08:00:00.000Z';
const NOW = '2026-06-10T08:00:00.000Z';
const NEXT_WEEK = '2026-06-17T08:00:00.000Z';
const NEXT_YEAR = '2027-06-10T08:00:00.000Z';

function deriveEntitlement(...purchases: Partial<AppStorePurchase>[]) {
  return deriveAppStoreEntitlement(
    purchases.map(buildAppStorePurchase),
    new Date(NOW)
  );
}

describe('deriveAppStoreEntitlement', () => {
  it('is free without a purchase', () => {
    expect(deriveEntitlement()).toEqual(FREE_ENTITLEMENT);
  });

  it('is active until the expiration', () => {
    expect(
      deriveEntitlement({ expirationTime: Date.parse(NEXT_WEEK) })
    ).toEqual({
      status: 'active',
      productId: 'finfolio_unlimited_monthly',
      expiresAt: NEXT_WEEK,
    });
  });

  it.each([
    { isRevoked: true },
    { isUpgraded: true },
    { expirationTime: null },
  ])('ignores a purchase with %j', (purchase) => {
    expect(deriveEntitlement(purchase)).toEqual(FREE_ENTITLEMENT);
  });

  it('selects the subscription that ends last', () => {
    const entitlement = deriveEntitlement(
      { productId: 'monthly', expirationTime: Date.parse(NEXT_WEEK) },
      { productId: 'yearly', expirationTime: Date.parse(NEXT_YEAR) }
    );

    expect(entitlement.productId).toBe('yearly');
  });

  describe('with an introductory offer', () => {
    it('is a trial when the offer is free', () => {
      const { status } = deriveEntitlement({
        isIntroductoryOffer: true,
        isFreeTrial: true,
      });

      expect(status).toBe('trial');
    });

    it('is active when the offer is paid', () => {
      const { status } = deriveEntitlement({
        isIntroductoryOffer: true,
        isFreeTrial: false,
      });

      expect(status).toBe('active');
    });

    it('is a trial when iOS reports no payment mode', () => {
      const { status } = deriveEntitlement({
        isIntroductoryOffer: true,
        isFreeTrial: null,
      });

      expect(status).toBe('trial');
    });
  });

  describe('with a grace period', () => {
    it('lasts until the grace period ends', () => {
      const { expiresAt } = deriveEntitlement({
        expirationTime: Date.parse(YESTERDAY),
        gracePeriodExpirationTime: Date.parse(NEXT_WEEK),
      });

      expect(expiresAt).toBe(NEXT_WEEK);
    });

    it('lasts until a later expiration', () => {
      const { expiresAt } = deriveEntitlement({
        expirationTime: Date.parse(NEXT_YEAR),
        gracePeriodExpirationTime: Date.parse(NEXT_WEEK),
      });

      expect(expiresAt).toBe(NEXT_YEAR);
    });
  });

  describe('without renewal info', () => {
    it('is active before the expiration', () => {
      const { status } = deriveEntitlement({
        expirationTime: Date.parse(NEXT_WEEK),
        hasRenewalInfo: false,
      });

      expect(status).toBe('active');
    });

    it('throws after the expiration, when a grace period may apply', () => {
      const purchase = {
        expirationTime: Date.parse(YESTERDAY),
        hasRenewalInfo: false,
      };

      expect(() => deriveEntitlement(purchase)).toThrow('no renewal info');
    });
  });
});
