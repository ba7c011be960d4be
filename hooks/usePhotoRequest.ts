import { useNavigation } from '@react-navigation/native';

import type { DraftPhoto } from '@/lib/domain/photo';

import { useDeleteDraftPhoto } from './useDraftPhoto';
import { useExclusiveAction } from './useExclusiveAction';
import type { PhotoSource } from './usePhotoSources';

/**
 * Gets one photo at a time and passes it to `onPhoto`, which opens the next
 * screen. A photo that arrives after the user has left is deleted.
 */
export function usePhotoRequest(onPhoto: (photo: DraftPhoto) => void) {
  const navigation = useNavigation();
  const deletePhoto = useDeleteDraftPhoto();

  const { runAction, isRunning } = useExclusiveAction(
    async (getPhoto: PhotoSource) => {
      const photo = navigation.isFocused() ? await getPhoto() : null;
      if (photo && navigation.isFocused()) {
        onPhoto(photo);
      } else {
        deletePhoto(photo);
      }
    }
  );

  return { requestPhoto: runAction, isPreparingPhoto: isRunning };
}
