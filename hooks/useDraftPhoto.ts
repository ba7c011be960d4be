import { useCallback, useEffect } from 'react';

import type { DraftPhoto } from '@/lib/domain/photo';
import { deleteDraftPhoto } from '@/lib/services/draftPhoto';

import { useServices } from './useServices';

export function useDeleteDraftPhoto() {
  const { photoStorage } = useServices();
  return useCallback(
    (photo: DraftPhoto | null) => {
      if (photo) {
        deleteDraftPhoto(photoStorage, photo);
      }
    },
    [photoStorage]
  );
}

/** Deletes the files of `photo` when it is replaced or the screen unmounts. */
export function useDraftPhotoCleanup(photo: DraftPhoto | null): void {
  const deletePhoto = useDeleteDraftPhoto();
  useEffect(() => () => deletePhoto(photo), [deletePhoto, photo]);
}
