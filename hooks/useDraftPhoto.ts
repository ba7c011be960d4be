import { useCallback } from 'react';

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
