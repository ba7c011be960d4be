import {
  unlockAchievement,
  unlockEarnedAchievements,
} from '@/lib/database/achievementRepository';
import { getUpdatedAtByCatchId } from '@/lib/database/backupRepository';
import { upsertCatch } from '@/lib/database/catchRepository';
import type { SqlConnection } from '@/lib/database/connection';
import {
  chooseMergeAction,
  type MergeOutcome,
  type RestoreOutcome,
} from '@/lib/domain/backupMerge';
import type { BackupProgressListener } from '@/lib/domain/backupProgress';
import { getThumbnailPath } from '@/lib/domain/photo';

import type { FileCopy } from './archive';
import {
  forEachWithProgress,
  type ProgressListener,
} from './forEachWithProgress';
import type { PhotoStorage } from './photoStorage';
import { readBackup, type Backup, type ExtractedCatch } from './readBackup';
import type { Services } from './services';

export interface RestoreServices extends Pick<
  Services,
  'archive' | 'database'
> {
  photoStorage: Pick<
    PhotoStorage,
    'getUri' | 'storeFile' | 'deleteFile' | 'deleteCacheFile'
  >;
}

interface PhotoPlan {
  copies: FileCopy[];
  recoveredPhotoCount: number;
  missingPhotoCount: number;
}

/**
 * Asks for an export and merges it into the journal, wholly or not at all.
 * Returns null when the user cancels the picker.
 */
export async function restoreJournal(
  services: RestoreServices,
  onProgress: BackupProgressListener
): Promise<RestoreOutcome | null> {
  onProgress('pick', 0);
  const zip = await services.archive.pickZip();
  if (!zip) {
    return null;
  }
  try {
    const backup = await readBackup(services.archive, zip, onProgress);
    const outcome = await applyBackup(services, backup, onProgress);
    await deleteExtractedPhotos(services, backup, (fraction) =>
      onProgress('cleanup', fraction)
    );
    return outcome;
  } finally {
    zip.deleteCacheFiles();
  }
}

/** Copies the photos first, so that a committed row always has its photo. */
async function applyBackup(
  services: RestoreServices,
  backup: Backup,
  onProgress: BackupProgressListener
): Promise<RestoreOutcome> {
  const { database, photoStorage } = services;
  const { copies, ...photoCounts } = await planPhotoCopies(
    services,
    backup.catches
  );
  try {
    await forEachWithProgress(
      copies,
      ({ sourceUri, path }) => photoStorage.storeFile(sourceUri, path),
      (fraction) => onProgress('copy', fraction)
    );
    const mergeOutcome = await database.write((connection) =>
      mergeRecords(connection, backup, (fraction) =>
        onProgress('merge', fraction)
      )
    );
    return { ...mergeOutcome, ...photoCounts };
  } catch (error) {
    // One failed deletion must neither stop the others nor replace `error`.
    await forEachWithProgress(copies, ({ path }) =>
      photoStorage.deleteFile(path).catch(() => {})
    );
    throw error;
  }
}

/**
 * A catch's photo never changes, so the plan overwrites no file of a saved
 * catch. Deleting its targets is therefore a complete rollback.
 */
async function planPhotoCopies(
  { archive, database, photoStorage }: RestoreServices,
  catches: ExtractedCatch[]
): Promise<PhotoPlan> {
  const savedUpdatedAt = await database.read(getUpdatedAtByCatchId);
  const copies: FileCopy[] = [];
  let recoveredPhotoCount = 0;
  let missingPhotoCount = 0;

  await forEachWithProgress(
    catches,
    // The photo serves as its own thumbnail when the zip has none.
    async ({ record, photoUri, thumbnailUri = photoUri }) => {
      const isSaved = savedUpdatedAt.has(record.id);
      // A file without a row is left from a killed restore, and may be partial.
      const needsFile = async (path: string) =>
        !isSaved ||
        (await archive.getFileSize(photoStorage.getUri(path))) === 0;

      if (await needsFile(record.photoPath)) {
        if (photoUri) {
          copies.push({ sourceUri: photoUri, path: record.photoPath });
          recoveredPhotoCount += isSaved ? 1 : 0;
        } else {
          missingPhotoCount += 1;
        }
      }
      const thumbnailPath = getThumbnailPath(record.photoPath);
      if (thumbnailUri && (await needsFile(thumbnailPath))) {
        copies.push({ sourceUri: thumbnailUri, path: thumbnailPath });
      }
    }
  );
  return { copies, recoveredPhotoCount, missingPhotoCount };
}

async function mergeRecords(
  connection: SqlConnection,
  { catches, achievements }: Backup,
  onProgress: ProgressListener
): Promise<MergeOutcome> {
  // Read inside the transaction, so an edit made during the restore is kept.
  const savedUpdatedAt = await getUpdatedAtByCatchId(connection);
  const actionCounts = { add: 0, update: 0, skip: 0 };
  await forEachWithProgress(
    catches,
    async ({ record }) => {
      const action = chooseMergeAction(record, savedUpdatedAt.get(record.id));
      actionCounts[action] += 1;
      if (action !== 'skip') {
        await upsertCatch(connection, record);
      }
    },
    onProgress
  );
  for (const { id, unlockedAt } of achievements) {
    await unlockAchievement(connection, id, unlockedAt);
  }
  return {
    addedCount: actionCounts.add,
    updatedCount: actionCounts.update,
    earnedAchievements: await unlockEarnedAchievements(
      connection,
      new Date().toISOString()
    ),
  };
}

/** Deleting a full directory is one synchronous call, which would freeze the app. */
function deleteExtractedPhotos(
  { photoStorage }: RestoreServices,
  { catches }: Backup,
  onProgress: ProgressListener
): Promise<void> {
  return forEachWithProgress(
    catches
      .flatMap(({ photoUri, thumbnailUri }) => [photoUri, thumbnailUri])
      .filter((uri) => uri !== undefined),
    async (uri) => photoStorage.deleteCacheFile(uri),
    onProgress
  );
}
