import { speciesIdSchema } from '@finfolio/contract';
import { format } from 'date-fns/format';
import { z } from 'zod';

import { ACHIEVEMENT_DEFINITIONS, type Achievement } from './achievements';
import { BackupError } from './backupError';
import { countCharacters, MAX_NOTES_LENGTH, type Catch } from './catch';
import { getPhotoPath } from './photo';

const FORMAT_NAME = 'finfolio-journal';

/** docs/export-format.md says which changes need a new version. */
export const FORMAT_VERSION = 1;

/** Normalized, because the database compares timestamps as text. */
const timestampSchema = z.iso
  .datetime({ offset: true })
  .transform((timestamp) => new Date(timestamp).toISOString());

/** An unedited estimate is not bound to the range of a typed length. */
const lengthSchema = z.number().positive().nullable();

const catchSchema = z
  .object({
    id: z.uuid().toLowerCase(),
    speciesId: speciesIdSchema,
    aiSpeciesId: speciesIdSchema.nullable(),
    confidence: z.number().min(0).max(1),
    traits: z.array(z.string()),
    aiLengthCm: lengthSchema,
    lengthCm: lengthSchema,
    lengthEdited: z.boolean(),
    cityLabel: z.string().min(1).nullable(),
    cityLat: z.number().min(-90).max(90).nullable(),
    cityLng: z.number().min(-180).max(180).nullable(),
    notes: z
      .string()
      .refine((notes) => countCharacters(notes) <= MAX_NOTES_LENGTH),
    caughtAt: timestampSchema,
    createdAt: timestampSchema,
    updatedAt: timestampSchema,
  })
  .refine(
    ({ cityLabel, cityLat, cityLng }) =>
      (cityLabel === null) === (cityLat === null) &&
      (cityLabel === null) === (cityLng === null),
    {
      path: ['cityLabel'],
      error: 'cityLabel, cityLat and cityLng must be all set or all null',
    }
  );

const formatNameSchema = z.object({ format: z.literal(FORMAT_NAME) });
const versionSchema = z.object({ version: z.int().positive() });

const journalSchema = z.object({
  achievements: z.array(
    z.object({
      id: z.enum(ACHIEVEMENT_DEFINITIONS.map(({ id }) => id)),
      unlockedAt: timestampSchema,
    })
  ),
  /** Parsed one at a time by `parseCatch`, so that the caller can yield. */
  catches: z.array(z.looseObject({})),
});

export type JournalFile = z.infer<typeof journalSchema>;

export function getExportFileName(exportedAt: Date): string {
  return `finfolio-journal-${format(exportedAt, 'yyyy-MM-dd')}.zip`;
}

export function serializeJournal(
  catches: Catch[],
  achievements: Achievement[],
  exportedAt: Date
): string {
  const journal = {
    format: FORMAT_NAME,
    version: FORMAT_VERSION,
    exportedAt,
    achievements: achievements
      .filter(({ unlockedAt }) => unlockedAt !== null)
      .map(({ id, unlockedAt }) => ({ id, unlockedAt })),
    catches,
  };
  return JSON.stringify(journal, null, 2);
}

/** Checks the version first, since a newer journal may have other fields. */
export function parseJournal(bytes: Uint8Array): JournalFile {
  const json = parseJson(bytes);
  if (!formatNameSchema.safeParse(json).success) {
    throw new BackupError({ reason: 'foreign' });
  }
  if (parseFields(versionSchema, json).version > FORMAT_VERSION) {
    throw new BackupError({ reason: 'newer_version' });
  }
  return parseFields(journalSchema, json);
}

/** Derives `photoPath` from the validated id, never from a path in the file. */
export function parseCatch(json: unknown, catchIndex: number): Catch {
  const fields = parseFields(catchSchema, json, catchIndex);
  return { ...fields, photoPath: getPhotoPath(fields.id) };
}

function parseJson(bytes: Uint8Array): unknown {
  try {
    return JSON.parse(new TextDecoder('utf-8', { fatal: true }).decode(bytes));
  } catch (error) {
    throw new BackupError({ reason: 'invalid_json' }, { cause: error });
  }
}

function parseFields<Fields>(
  schema: z.ZodType<Fields>,
  json: unknown,
  catchIndex?: number
): Fields {
  const result = schema.safeParse(json);
  if (!result.success) {
    const field = result.error.issues[0]?.path.join('.') ?? '';
    throw new BackupError(
      { reason: 'invalid_field', field, catchIndex },
      { cause: result.error }
    );
  }
  return result.data;
}
