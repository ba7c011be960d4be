import { unlockEarnedAchievements } from '@/lib/database/achievementRepository';
import { listCatches, upsertCatch } from '@/lib/database/catchRepository';
import type { Catch } from '@/lib/domain/catch';
import { getThumbnailPath } from '@/lib/domain/photo';
import { deleteDraftPhoto } from '@/lib/services/draftPhoto';
import type { Services } from '@/lib/services/services';

import { buildDraftPhoto } from '../factories/draftPhoto';

/** Stores each catch with its photo files and the achievements that it earns. */
export async function storeCatches(
  { database, photoStorage }: Services,
  catches: Catch[]
): Promise<void> {
  for (const record of catches) {
    const photo = buildDraftPhoto();
    await photoStorage.storeFile(photo.photoUri, record.photoPath);
    await photoStorage.storeFile(
      photo.thumbnailUri,
      getThumbnailPath(record.photoPath)
    );
    deleteDraftPhoto(photoStorage, photo);
    await database.write(async (connection) => {
      await upsertCatch(connection, record);
      await unlockEarnedAchievements(connection, record.createdAt);
    });
  }
}

/** Returns the newest page of catches. */
export function readStoredCatches({ database }: Services) {
  return database.read((connection) => listCatches(connection));
}
