import { listAchievements } from '@/lib/database/achievementRepository';
import { listAllCatches } from '@/lib/database/backupRepository';
import {
  assertBackupFits,
  JOURNAL_FILE_NAME,
} from '@/lib/domain/backupEntries';
import { getExportFileName, serializeJournal } from '@/lib/domain/backupFormat';
import type { BackupProgressListener } from '@/lib/domain/backupProgress';
import type { Catch } from '@/lib/domain/catch';
import { getThumbnailPath } from '@/lib/domain/photo';

import type { FileCopy } from './archive';
import {
  forEachWithProgress,
  type ProgressListener,
} from './forEachWithProgress';
import type { PhotoStorage } from './photoStorage';
import type { Services } from './services';

export interface ExportServices extends Pick<
  Services,
  'archive' | 'database' | 'sharing'
> {
  photoStorage: Pick<PhotoStorage, 'getUri'>;
}

interface PhotoFile extends FileCopy {
  size: number;
}

/** Zips the journal and opens the share sheet. Settles when the sheet closes. */
export async function exportJournal(
  services: ExportServices,
  onProgress: BackupProgressListener
): Promise<void> {
  const { archive, database, sharing } = services;
  const exportedAt = new Date();

  onProgress('collect', 0);
  const { catches, achievements } = await database.read(async (connection) => ({
    catches: await listAllCatches(connection),
    achievements: await listAchievements(connection),
  }));
  const files = await listPhotoFiles(services, catches, (fraction) =>
    onProgress('collect', fraction)
  );
  const text = serializeJournal(catches, achievements, exportedAt);
  assertBackupFits(
    [new TextEncoder().encode(text).length, ...files.map(({ size }) => size)],
    await archive.getAvailableBytes()
  );

  const fileName = getExportFileName(exportedAt);
  const uri = await archive.createZip(
    { fileName, textFile: { path: JOURNAL_FILE_NAME, text }, files },
    (fraction) => onProgress('zip', fraction)
  );

  onProgress('share', 0);
  // The zip stays in the cache, because the receiving app may read it later.
  await sharing.shareFile({ uri, fileName, mimeType: 'application/zip' });
}

/** Lists the photos and thumbnails of `catches`, without the missing ones. */
async function listPhotoFiles(
  { archive, photoStorage }: ExportServices,
  catches: Catch[],
  onProgress: ProgressListener
): Promise<PhotoFile[]> {
  const files: PhotoFile[] = [];
  await forEachWithProgress(
    catches.flatMap(({ photoPath }) => [
      photoPath,
      getThumbnailPath(photoPath),
    ]),
    async (path) => {
      const sourceUri = photoStorage.getUri(path);
      const size = await archive.getFileSize(sourceUri);
      if (size > 0) {
        files.push({ sourceUri, path, size });
      }
    },
    onProgress
  );
  return files;
}
