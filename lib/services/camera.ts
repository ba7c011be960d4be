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
  const { uri } = await pTimeout(camera.takePictureAsync(), {
    milliseconds: CAPTURE_TIMEOUT_MS,
  });
  return createDraftPhoto(storage, { uri, source: 'camera', takenAt });
}
