import type { CameraView } from 'expo-camera';

import type { DraftPhoto } from '@/lib/domain/photo';
import { capturePhoto } from '@/lib/services/camera';
import { pickPhoto } from '@/lib/services/photoPicker';
import { showToast } from '@/lib/services/toast';

import { useServices } from './useServices';

/** Resolves to null when the user cancels or the photo cannot be read. */
export type PhotoSource = () => Promise<DraftPhoto | null>;

/** Each function shows its own failure, and then resolves to null. */
export function usePhotoSources() {
  const { photoStorage } = useServices();

  async function takePhoto(camera: CameraView): Promise<DraftPhoto | null> {
    try {
      return await capturePhoto(photoStorage, camera);
    } catch {
      showToast(
        'error',
        'Could not take the photo',
        'Check that your phone has free space, then try again.'
      );
      return null;
    }
  }

  async function choosePhoto(): Promise<DraftPhoto | null> {
    try {
      return await pickPhoto(photoStorage);
    } catch {
      showToast(
        'error',
        'Could not open that photo',
        'It may be damaged or not downloaded yet. Try another one.'
      );
      return null;
    }
  }

  return { takePhoto, choosePhoto };
}
