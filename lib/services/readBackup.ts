import {
  assertBackupFits,
  locateBackupEntries,
  type BackupEntries,
  type ZipEntry,
} from '@/lib/domain/backupEntries';
import { BackupError, type BackupFailure } from '@/lib/domain/backupError';
import {
  parseCatch,
  parseJournal,
  type JournalFile,
} from '@/lib/domain/backupFormat';
import type { BackupProgressListener } from '@/lib/domain/backupProgress';
import type { Catch } from '@/lib/domain/catch';
import { getThumbnailPath } from '@/lib/domain/photo';

import type { Archive, PickedZip } from './archive';
import {
  forEachWithProgress,
  type ProgressListener,
} from './forEachWithProgress';

/** A URI is undefined when the zip lacks that file. */
export interface ExtractedCatch {
  record: Catch;
  photoUri: string | undefined;
  thumbnailUri: string | undefined;
}

export interface Backup {
  catches: ExtractedCatch[];
  achievements: JournalFile['achievements'];
}

/** Extracts and validates all of `zip`. It writes only to the cache. */
export async function readBackup(
  archive: Archive,
  zip: PickedZip,
  onProgress: BackupProgressListener
): Promise<Backup> {
  const { journalEntry, findEntry } = await extractBackup(
    archive,
    zip,
    (fraction) => onProgress('extract', fraction)
  );

  /** The limits were checked on declared sizes, which can be wrong. */
  async function getVerifiedUri(entry: ZipEntry): Promise<string> {
    const uri = zip.getExtractedUri(entry.path);
    if ((await archive.getFileSize(uri)) !== entry.size) {
      throw new BackupError({ reason: 'corrupt' });
    }
    return uri;
  }

  async function findImageUri(path: string): Promise<string | undefined> {
    const entry = findEntry(path);
    return entry && entry.size > 0 ? getVerifiedUri(entry) : undefined;
  }

  const journalUri = await getVerifiedUri(journalEntry);
  const journal = parseJournal(await archive.readBytes(journalUri));

  const catchesById = new Map<string, ExtractedCatch>();
  await forEachWithProgress(
    journal.catches,
    async (json, catchIndex) => {
      const record = parseCatch(json, catchIndex);
      if (catchesById.has(record.id)) {
        throw new BackupError({ reason: 'duplicate_catch', catchIndex });
      }
      catchesById.set(record.id, {
        record,
        photoUri: await findImageUri(record.photoPath),
        thumbnailUri: await findImageUri(getThumbnailPath(record.photoPath)),
      });
    },
    (fraction) => onProgress('validate', fraction)
  );
  return {
    catches: [...catchesById.values()],
    achievements: journal.achievements,
  };
}

/** A foreign or oversized zip is rejected before anything is extracted. */
async function extractBackup(
  archive: Archive,
  zip: PickedZip,
  onProgress: ProgressListener
): Promise<BackupEntries> {
  onProgress(0);
  const entries = await zip
    .listEntries()
    .catch(rethrowAs({ reason: 'not_zip' }));
  const backupEntries = locateBackupEntries(entries);
  assertBackupFits(
    entries.map(({ size }) => size),
    await archive.getAvailableBytes()
  );
  await zip.extractEntries(onProgress).catch(rethrowAs({ reason: 'corrupt' }));
  return backupEntries;
}

function rethrowAs(failure: BackupFailure): (cause: unknown) => never {
  return (cause) => {
    throw new BackupError(failure, { cause });
  };
}
