import { isCatalogSpecies, type Candidate } from '@finfolio/contract';
import { z } from 'zod';

import { countCharacters, MAX_NOTES_LENGTH, type CatchDetails } from './catch';
import { convertFromCm, type LengthUnit } from './length';
import { parseLength } from './parseLength';

const fieldsSchema = z.object({
  speciesId: z.string().refine(isCatalogSpecies, 'Choose a species.'),
  lengthText: z.string(),
  lengthOrigin: z.enum(['estimate', 'stored', 'typed']),
  caughtAt: z.iso.datetime(),
  city: z
    .object({
      label: z.string(),
      latitude: z.number(),
      longitude: z.number(),
    })
    .nullable(),
  notes: z
    .string()
    .refine(
      (notes) => countCharacters(notes) <= MAX_NOTES_LENGTH,
      `Shorten your notes to ${MAX_NOTES_LENGTH} characters.`
    ),
});

export type CatchFormValues = z.infer<typeof fieldsSchema>;

/**
 * Only a typed length is validated: an untouched 500 cm reads 196.9 in, which
 * is out of range.
 */
export function createCatchFormSchema(unit: LengthUnit) {
  return fieldsSchema.superRefine(({ lengthText, lengthOrigin }, context) => {
    const length = parseLength(lengthText, unit);
    if (lengthOrigin === 'typed' && !length.isValid) {
      context.addIssue({
        code: 'custom',
        path: ['lengthText'],
        message: length.message,
      });
    }
  });
}

/** The details of a new catch before the user has changed anything. */
export function createInitialDetails(
  caughtAt: string,
  suggestion: Candidate | null
): CatchDetails {
  return {
    speciesId: suggestion?.speciesId ?? '',
    lengthCm: suggestion?.lengthCm ?? null,
    lengthEdited: false,
    cityLabel: null,
    cityLat: null,
    cityLng: null,
    notes: '',
    caughtAt,
  };
}

export function convertToFormValues(
  details: CatchDetails,
  unit: LengthUnit
): CatchFormValues {
  const { lengthCm, cityLabel, cityLat, cityLng } = details;
  const hasCity = cityLabel !== null && cityLat !== null && cityLng !== null;
  return {
    speciesId: details.speciesId,
    lengthText: lengthCm === null ? '' : String(convertFromCm(lengthCm, unit)),
    lengthOrigin:
      lengthCm !== null && !details.lengthEdited ? 'estimate' : 'stored',
    caughtAt: details.caughtAt,
    city: hasCity
      ? { label: cityLabel, latitude: cityLat, longitude: cityLng }
      : null,
    notes: details.notes,
  };
}

/**
 * An untouched length keeps its `initialDetails` value, because a round trip
 * through inches would change it.
 */
export function convertToDetails(
  values: CatchFormValues,
  initialDetails: CatchDetails,
  unit: LengthUnit
): CatchDetails {
  const length = parseLength(values.lengthText, unit);
  const hasNewLength = values.lengthOrigin === 'typed' && length.isValid;
  return {
    speciesId: values.speciesId,
    lengthCm: hasNewLength ? length.lengthCm : initialDetails.lengthCm,
    lengthEdited: hasNewLength || initialDetails.lengthEdited,
    cityLabel: values.city?.label ?? null,
    cityLat: values.city?.latitude ?? null,
    cityLng: values.city?.longitude ?? null,
    notes: values.notes.trim(),
    caughtAt: values.caughtAt,
  };
}
