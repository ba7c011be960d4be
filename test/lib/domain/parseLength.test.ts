import fc from 'fast-check';

import { parseLength } from '@/lib/domain/parseLength';

fc.configureGlobal({ seed: 1, numRuns: 500 });

const lengthCmArbitrary = fc
  .integer({ min: 10, max: 5000 })
  .map((lengthMm) => lengthMm / 10);
const unitArbitrary = fc.constantFrom('cm', 'in');

describe('parseLength in cm', () => {
  it.each([
    ['35.5', 35.5],
    ['35,5', 35.5],
    [' 35.5 ', 35.5],
    ['35.50', 35.5],
    ['35.', 35],
    ['35.5 CM', 35.5],
    ['３５.５', 35.5],
    ['1', 1],
    ['500', 500],
  ])('reads %j as %d cm', (text, lengthCm) => {
    expect(parseLength(text, 'cm')).toEqual({ isValid: true, lengthCm });
  });

  it.each(['', '   '])('reads %j as no length', (text) => {
    expect(parseLength(text, 'cm')).toEqual({ isValid: true, lengthCm: null });
  });

  it.each(['0', '0.9', '500.1', '501'])('names the range for %j', (text) => {
    expect(parseLength(text, 'cm')).toEqual({
      isValid: false,
      message: 'Enter a length from 1 to 500 cm.',
    });
  });

  it.each(['3,5,5', '1e2', '-5', '0x20', '35 5', '.', 'cm', 'Infinity'])(
    'asks for a number for %j',
    (text) => {
      expect(parseLength(text, 'cm')).toEqual({
        isValid: false,
        message: 'Enter a number, such as 35.5.',
      });
    }
  );

  it('rejects a second decimal place', () => {
    expect(parseLength('35.55', 'cm')).toEqual({
      isValid: false,
      message: 'Use at most one decimal place, such as 35.5.',
    });
  });

  it('reads a length that names inches as inches', () => {
    expect(parseLength('10 in', 'cm')).toMatchObject({ lengthCm: 25.4 });
  });
});

describe('parseLength in inches', () => {
  it.each(['18 1/4', '18-1/4', '18¼', '18.25', '18,25', '18 1/4"'])(
    'reads %j as 46.4 cm',
    (text) => {
      expect(parseLength(text, 'in')).toMatchObject({ lengthCm: 46.4 });
    }
  );

  it.each(['181/4', '18 4/4', '18 1/0', '18 0/0', '18 1/', '18.5 1/4'])(
    'rejects the malformed fraction %j',
    (text) => {
      expect(parseLength(text, 'in').isValid).toBe(false);
    }
  );

  it.each(['0.3', '196.9'])('names the range in inches for %j', (text) => {
    expect(parseLength(text, 'in')).toEqual({
      isValid: false,
      message: 'Enter a length from 0.4 to 196.8 in.',
    });
  });

  it.each(['0.4', '196.8'])('accepts the bound %j of that range', (text) => {
    expect(parseLength(text, 'in').isValid).toBe(true);
  });
});

describe('parseLength properties', () => {
  it('reads any valid length with either separator and any padding', () => {
    const paddingArbitrary = fc.stringMatching(/^[ \t]{0,3}$/);

    fc.assert(
      fc.property(
        lengthCmArbitrary,
        fc.constantFrom('.', ','),
        paddingArbitrary,
        (lengthCm, separator, padding) => {
          const text = String(lengthCm).replace('.', separator);

          expect(parseLength(padding + text + padding, 'cm')).toEqual({
            isValid: true,
            lengthCm,
          });
        }
      )
    );
  });

  it('returns only lengths from 1 to 500 cm, to one decimal place', () => {
    const textArbitrary = fc.stringMatching(
      /^\d{1,3}([.,]\d{0,4}| \d\/\d{1,2})?$/
    );

    fc.assert(
      fc.property(textArbitrary, unitArbitrary, (text, unit) => {
        const length = parseLength(text, unit);
        fc.pre(length.isValid);

        expect(length.lengthCm).toBeGreaterThanOrEqual(1);
        expect(length.lengthCm).toBeLessThanOrEqual(500);
        expect(String(length.lengthCm)).toMatch(/^\d+(\.\d)?$/);
      })
    );
  });

  it('rejects any number with a letter inside it', () => {
    const textArbitrary = fc.stringMatching(/^\d{1,2}[a-zA-Z]\d$/);

    fc.assert(
      fc.property(textArbitrary, unitArbitrary, (text, unit) => {
        expect(parseLength(text, unit).isValid).toBe(false);
      })
    );
  });

  it('never throws, whatever the text', () => {
    fc.assert(
      fc.property(
        fc.string({ unit: 'binary' }),
        unitArbitrary,
        (text, unit) => {
          expect(() => parseLength(text, unit)).not.toThrow();
        }
      )
    );
  });
});
