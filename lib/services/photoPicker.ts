import {
  getPendingResultAsync,
  launchImageLibraryAsync,
  type ImagePickerResult,
} from 'expo-image-picker';

import { parsePhotoDate, type DraftPhoto } from '@/lib/domain/photo';

import { createDraftPhoto } from './draftPhoto';
import type { PhotoStorage } from './photoStorage';

/** Opens the system picker, which needs no permission. Returns null on cancel. */
export async function pickPhoto(
  storage: PhotoStorage
): Promise<DraftPhoto | null> {
  const result = await launchImageLibraryAsync({
    mediaTypes: ['images'],
    exif: true,
  });
  return importPickerResult(storage, result);
}

/** Returns the photo that was being picked when Android destroyed the activity. */
export async function recoverPickedPhoto(
  storage: PhotoStorage
): Promise<DraftPhoto | null> {
  const result = await getPendingResultAsync();
  return result && 'assets' in result
    ? importPickerResult(storage, result)
    : null;
}

/** `result` holds the photo's GPS tags, so it never leaves this file. */
async function importPickerResult(
  storage: PhotoStorage,
  result: ImagePickerResult
): Promise<DraftPhoto | null> {
  const asset = result.assets?.[0];
  if (!asset) {
    return null;
  }
  const takenAt = parsePhotoDate(asset.exif?.DateTimeOriginal, new Date());
  return createDraftPhoto(storage, {
    uri: asset.uri,
    source: 'library',
    takenAt: takenAt.toISOString(),
  });
}
