import { strToU8, zipSync, type Zippable } from 'fflate';

import type { Catch } from '@/lib/domain/catch';
import { getThumbnailPath } from '@/lib/domain/photo';

/** The bytes of a journal.json. `overrides` may hold invalid values. */
export function buildJournalFile(overrides: object = {}): Uint8Array {
  return strToU8(
    JSON.stringify({
      format: 'finfolio-journal',
      version: 1,
      exportedAt: '2026-10-05T18:00:00.000Z',
      achievements: [],
      catches: [],
      ...overrides,
    })
  );
}

/** The files of an export. Each photo file holds the text "exported <path>". */
export function buildExportFiles(
  catches: Catch[],
  journalOverrides: object = {}
): Zippable {
  const photoFiles = catches
    .flatMap(({ photoPath }) => [photoPath, getThumbnailPath(photoPath)])
    .map((path) => [path, strToU8(`exported ${path}`)]);
  return {
    'journal.json': buildJournalFile({ catches, ...journalOverrides }),
    ...Object.fromEntries(photoFiles),
  };
}

export function buildExportZip(
  catches: Catch[],
  journalOverrides: object = {}
): Uint8Array {
  return zipSync(buildExportFiles(catches, journalOverrides));
}
