import {
  getEntitlementStatus,
  type Entitlement,
} from '@/lib/domain/entitlement';

const EXPIRY_TIME = new Date('2027-02-01T00:00:00Z');

function buildEntitlement(overrides: Partial<Entitlement>): Entitlement {
  return {
    status: 'active',
    productId: 'monthly',
    expiresAt: EXPIRY_TIME.toISOString(),
    ...overrides,
  };
}

describe('getEntitlementStatus', () => {
  it.each(['trial', 'active'] as const)(
    'keeps %s until expiresAt',
    (status) => {
      const now = new Date(EXPIRY_TIME.getTime() - 1);

      expect(getEntitlementStatus(buildEntitlement({ status }), now)).toBe(
        status
      );
    }
  );

  it.each(['trial', 'active'] as const)('ends %s at expiresAt', (status) => {
    const entitlement = buildEntitlement({ status });

    expect(getEntitlementStatus(entitlement, EXPIRY_TIME)).toBe('expired');
  });

  it('keeps a subscription without expiresAt active', () => {
    const entitlement = buildEntitlement({ expiresAt: null });

    expect(getEntitlementStatus(entitlement, EXPIRY_TIME)).toBe('active');
  });

  it('never turns free into expired', () => {
    const entitlement = buildEntitlement({ status: 'free' });

    expect(getEntitlementStatus(entitlement, EXPIRY_TIME)).toBe('free');
  });
});
