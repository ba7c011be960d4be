import { countRemainingScans, createAllowance } from '@/lib/domain/allowance';

const SCAN_TIME = new Date('2027-01-15T09:30:00Z');

describe('createAllowance', () => {
  it('records the server’s count under the UTC month', () => {
    expect(createAllowance(7, new Date('2027-02-01T00:30:00+01:00'))).toEqual({
      periodStart: '2027-01',
      used: 3,
      limit: 10,
      source: 'server',
    });
  });
});

describe('countRemainingScans', () => {
  it('gives 10 scans before the first scan', () => {
    expect(countRemainingScans(null, SCAN_TIME)).toBe(10);
  });

  it('keeps the count until the UTC month ends', () => {
    const now = new Date('2027-01-31T23:59:59.999Z');

    expect(countRemainingScans(createAllowance(0, SCAN_TIME), now)).toBe(0);
  });

  it.each([
    ['the next UTC month', '2027-02-01T00:00:00Z'],
    ['the same month of the next year', '2028-01-15T09:30:00Z'],
    ['an earlier month, after a clock correction', '2026-12-15T09:30:00Z'],
  ])('gives 10 scans in %s', (_name, timestamp) => {
    const now = new Date(timestamp);

    expect(countRemainingScans(createAllowance(0, SCAN_TIME), now)).toBe(10);
  });
});
