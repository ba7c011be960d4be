import type { CameraView } from 'expo-camera';
import pTimeout from 'p-timeout';

import type { DraftPhoto } from '@/lib/domain/photo';

import { createDraftPhoto } from './draftPhoto';
import type { PhotoStorage } from './photoStorage';

/** On Android, `takePictureAsync` never settles once the camera unbinds. */
const CAPTURE_TIMEOUT_MS = 10_000;

export async function capturePhoto(
  storage: PhotoStorage,
  camera: CameraView
): Promise<DraftPhoto> {
  const takenAt = new Date().toISOString();
  const capture = camera.takePictureAsync();
  const { uri } = await pTimeout(capture, {
    milliseconds: CAPTURE_TIMEOUT_MS,
  }).catch((error) => {
    // A capture that returns after the timeout has still written its original.
    capture
      .then((picture) => storage.deleteCacheFile(picture.uri))
      .catch(() => {});
    throw error;
  });
  return createDraftPhoto(storage, { uri, source: 'camera', takenAt });
}
