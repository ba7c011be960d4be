import type { Candidate } from '@finfolio/contract';
import { randomUUID } from 'expo-crypto';

import { unlockEarnedAchievements } from '@/lib/database/achievementRepository';
import {
  countCatchesBySpecies,
  deleteCatchRow,
  upsertCatch,
} from '@/lib/database/catchRepository';
import type { Database } from '@/lib/database/database';
import type { Achievement } from '@/lib/domain/achievements';
import type { Catch, CatchDetails } from '@/lib/domain/catch';
import {
  getPhotoPath,
  getThumbnailPath,
  type DraftPhoto,
} from '@/lib/domain/photo';

import type { PhotoStorage } from './photoStorage';
import type { Services } from './services';

type JournalServices = Pick<Services, 'database' | 'photoStorage'>;

export interface NewCatch {
  photo: DraftPhoto;
  details: CatchDetails;
  /** Null for a catch that is added without scanning. */
  suggestion: Candidate | null;
}

export interface SaveOutcome {
  catchId: string;
  isNewSpecies: boolean;
  earnedAchievements: Achievement[];
}

/** Stores the photo and the row, or neither. The draft stays for a retry. */
export async function createCatch(
  { database, photoStorage }: JournalServices,
  { photo, details, suggestion }: NewCatch
): Promise<SaveOutcome> {
  const id = randomUUID();
  const photoPath = getPhotoPath(id);
  const timestamp = new Date().toISOString();
  try {
    await photoStorage.storeFile(photo.photoUri, photoPath);
    await photoStorage.storeFile(
      photo.thumbnailUri,
      getThumbnailPath(photoPath)
    );
    return await writeCatch(database, {
      ...details,
      id,
      photoPath,
      aiSpeciesId: suggestion?.speciesId ?? null,
      aiLengthCm: suggestion?.lengthCm ?? null,
      confidence: suggestion?.confidence ?? 0,
      traits: suggestion?.traits ?? [],
      createdAt: timestamp,
      updatedAt: timestamp,
    });
  } catch (error) {
    await deletePhotoFiles(photoStorage, photoPath);
    throw error;
  }
}

export function updateCatch(
  { database }: JournalServices,
  record: Catch,
  details: CatchDetails
): Promise<SaveOutcome> {
  const updatedAt = new Date().toISOString();
  return writeCatch(database, { ...record, ...details, updatedAt });
}

/**
 * Deletes the row last. After a failure the catch is still listed, so the user
 * can repeat the deletion and no photo is orphaned.
 */
export async function deleteCatch(
  { database, photoStorage }: JournalServices,
  record: Catch
): Promise<void> {
  await deletePhotoFiles(photoStorage, record.photoPath);
  await database.write((connection) => deleteCatchRow(connection, record.id));
}

function writeCatch(database: Database, record: Catch): Promise<SaveOutcome> {
  return database.write(async (connection) => {
    const previousCounts = await countCatchesBySpecies(connection);
    await upsertCatch(connection, record);
    return {
      catchId: record.id,
      isNewSpecies: !(record.speciesId in previousCounts),
      earnedAchievements: await unlockEarnedAchievements(
        connection,
        record.updatedAt
      ),
    };
  });
}

async function deletePhotoFiles(
  photoStorage: PhotoStorage,
  photoPath: string
): Promise<void> {
  await photoStorage.deleteFile(photoPath);
  await photoStorage.deleteFile(getThumbnailPath(photoPath));
}
