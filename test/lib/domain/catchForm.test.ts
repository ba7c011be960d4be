import fc from 'fast-check';

import type { CatchDetails } from '@/lib/domain/catch';
import {
  convertToDetails,
  convertToFormValues,
  createCatchFormSchema,
  createInitialDetails,
  type CatchFormValues,
} from '@/lib/domain/catchForm';
import type { LengthUnit } from '@/lib/domain/length';

import { buildCandidate } from '../../factories/candidate';
import { buildCatch, MALMO } from '../../factories/catch';

const CAUGHT_AT = '2026-06-01T08:00:00.000Z';

/** Opens the form on `details`, applies `changes`, validates and converts. */
function submitForm(
  details: CatchDetails,
  changes: Partial<CatchFormValues> = {},
  unit: LengthUnit = 'cm'
): CatchDetails {
  const values = createCatchFormSchema(unit).parse({
    ...convertToFormValues(details, unit),
    ...changes,
  });
  return convertToDetails(values, details, unit);
}

function buildTypedLength(lengthText: string): Partial<CatchFormValues> {
  return { lengthText, lengthOrigin: 'typed' };
}

describe('a new catch', () => {
  it('starts from the suggestion, with its length as an estimate', () => {
    const suggestion = buildCandidate({ speciesId: 'zander', lengthCm: 48 });

    expect(createInitialDetails(CAUGHT_AT, suggestion)).toMatchObject({
      speciesId: 'zander',
      lengthCm: 48,
      lengthEdited: false,
    });
  });

  it('needs a species when there is no suggestion', () => {
    const details = createInitialDetails(CAUGHT_AT, null);

    expect(() => submitForm(details)).toThrow('Choose a species.');
  });

  it('reports an invalid length while the species is missing too', () => {
    const details = createInitialDetails(CAUGHT_AT, null);

    expect(() => submitForm(details, buildTypedLength('0'))).toThrow(
      'Enter a length from 1 to 500 cm.'
    );
  });
});

describe('the length', () => {
  it('is marked as edited once it is typed', () => {
    expect(submitForm(buildCatch(), buildTypedLength('35,5'))).toMatchObject({
      lengthCm: 35.5,
      lengthEdited: true,
    });
  });

  it('is marked as edited when the typed value equals the estimate', () => {
    const record = buildCatch({ lengthCm: 32, lengthEdited: false });

    expect(submitForm(record, buildTypedLength('32')).lengthEdited).toBe(true);
  });

  it('is stored in cm when it is typed in inches', () => {
    const details = submitForm(buildCatch(), buildTypedLength('18 1/4'), 'in');

    expect(details.lengthCm).toBe(46.4);
  });

  it('is null once the field is emptied', () => {
    expect(submitForm(buildCatch(), buildTypedLength('')).lengthCm).toBeNull();
  });

  it('stays as it is stored while untouched, for any length and unit', () => {
    fc.assert(
      fc.property(
        fc.integer({ min: 10, max: 5000 }),
        fc.boolean(),
        fc.constantFrom('cm', 'in'),
        (lengthMm, lengthEdited, unit) => {
          const length = { lengthCm: lengthMm / 10, lengthEdited };

          expect(submitForm(buildCatch(length), {}, unit)).toMatchObject(
            length
          );
        }
      ),
      { seed: 1, examples: [[5000, true, 'in']] }
    );
  });
});

describe('the notes', () => {
  it.each(['a', '🐟'])('accept 500 times %j', (character) => {
    const notes = character.repeat(500);

    expect(submitForm(buildCatch(), { notes }).notes).toBe(notes);
  });

  it('reject 501 characters', () => {
    expect(() => submitForm(buildCatch(), { notes: 'a'.repeat(501) })).toThrow(
      'Shorten your notes to 500 characters.'
    );
  });

  it('lose their surrounding whitespace', () => {
    const details = submitForm(buildCatch(), { notes: ' On a jig\n' });

    expect(details.notes).toBe('On a jig');
  });
});

describe('the city', () => {
  it('is kept when its centre has a coordinate of 0', () => {
    const city = { cityLabel: 'Greenwich', cityLat: 51.48, cityLng: 0 };

    expect(submitForm(buildCatch(city))).toMatchObject(city);
  });

  it('is removed together with its centre', () => {
    expect(submitForm(buildCatch(MALMO), { city: null })).toMatchObject({
      cityLabel: null,
      cityLat: null,
      cityLng: null,
    });
  });
});
