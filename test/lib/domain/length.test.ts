import fc from 'fast-check';

import {
  convertFromCm,
  convertToCm,
  formatCatchLength,
  isImplausibleLength,
} from '@/lib/domain/length';

fc.configureGlobal({ seed: 1, numRuns: 500 });

describe('convertFromCm', () => {
  it.each([
    ['quarter', 4],
    ['tenth', 10],
  ])('shows any typed %s of an inch unchanged', (_name, denominator) => {
    const inchesArbitrary = fc
      .integer({ min: denominator, max: 196 * denominator })
      .map((numerator) => numerator / denominator);

    fc.assert(
      fc.property(inchesArbitrary, (inches) => {
        expect(convertFromCm(convertToCm(inches, 'in'), 'in')).toBe(inches);
      })
    );
  });
});

describe('formatCatchLength', () => {
  it.each([
    ['cm', '35.5 cm'],
    ['in', '14 in'],
  ] as const)('formats a measured length in %s', (unit, expected) => {
    const record = { lengthCm: 35.5, lengthEdited: true };

    expect(formatCatchLength(record, unit)).toBe(expected);
  });

  it('marks an unedited estimate', () => {
    const record = { lengthCm: 32, lengthEdited: false };

    expect(formatCatchLength(record, 'cm')).toBe('32 cm (estimate)');
  });

  it('returns null without a length', () => {
    const record = { lengthCm: null, lengthEdited: true };

    expect(formatCatchLength(record, 'cm')).toBeNull();
  });
});

describe('isImplausibleLength', () => {
  it('accepts exactly 1.5 times the maximum', () => {
    expect(isImplausibleLength(90, 60)).toBe(false);
  });

  it('flags a length above 1.5 times the maximum', () => {
    expect(isImplausibleLength(90.1, 60)).toBe(true);
  });
});
