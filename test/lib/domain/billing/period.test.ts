import {
  addPeriod,
  parseIsoPeriod,
  parseOfferPeriod,
} from '@/lib/domain/billing/period';

describe('parseIsoPeriod', () => {
  it.each([
    ['P7D', 7, 'day'],
    ['P1W', 1, 'week'],
    ['P12M', 12, 'month'],
    ['P1Y', 1, 'year'],
    ['P4W2D', 30, 'day'],
  ])('parses %s', (duration, count, unit) => {
    expect(parseIsoPeriod(duration)).toEqual({ count, unit });
  });

  it.each([null, '', 'P', 'P0D', 'P-1D', 'PT5M', 'P1Y6M', '1M'])(
    'returns null for %p',
    (duration) => {
      expect(parseIsoPeriod(duration)).toBeNull();
    }
  );
});

describe('parseOfferPeriod', () => {
  it('multiplies the duration by the cycle count', () => {
    expect(parseOfferPeriod('P1W', 2)).toEqual({ count: 2, unit: 'week' });
  });

  it('treats a cycle count of 0 as one cycle', () => {
    expect(parseOfferPeriod('P7D', 0)).toEqual({ count: 7, unit: 'day' });
  });

  it('returns null for an invalid duration', () => {
    expect(parseOfferPeriod('PT5M', 1)).toBeNull();
  });
});

describe('addPeriod', () => {
  it.each([
    ['day', '2026-06-03'],
    ['week', '2026-06-15'],
    ['month', '2026-08-01'],
    ['year', '2028-06-01'],
  ] as const)('adds 2 of the unit %s', (unit, expected) => {
    const date = addPeriod(new Date('2026-06-01'), { count: 2, unit });

    expect(date).toEqual(new Date(expected));
  });
});
