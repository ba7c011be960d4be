import { useNavigationState } from '@react-navigation/native';
import { useCallback, useEffect } from 'react';

import { takeUnidentifiedPhoto } from '@/lib/store/unidentifiedPhotoStore';

import { useDeleteDraftPhoto } from './useDraftPhoto';

export function useDeleteUnidentifiedPhoto(): () => void {
  const deletePhoto = useDeleteDraftPhoto();
  return useCallback(() => deletePhoto(takeUnidentifiedPhoto()), [deletePhoto]);
}

/** The photo outlasts the camera and the Paywall, but not the Scan tab. */
export function useDeletePhotoOnTabChange(): void {
  const deleteUnidentifiedPhoto = useDeleteUnidentifiedPhoto();
  const tabName = useNavigationState(
    (state) => state.routes[state.index]?.name
  );
  useEffect(() => {
    if (tabName === 'Scan') {
      return deleteUnidentifiedPhoto;
    }
  }, [deleteUnidentifiedPhoto, tabName]);
}
