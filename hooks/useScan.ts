import { useNavigation } from '@react-navigation/native';

import { takeUnidentifiedPhoto } from '@/lib/store/unidentifiedPhotoStore';

import { useRemainingScans } from './useAllowance';
import { useDeleteDraftPhoto } from './useDraftPhoto';
import { usePhotoRequest } from './usePhotoRequest';
import type { PhotoSource } from './usePhotoSources';

export function useScan() {
  const navigation = useNavigation();
  const remainingScans = useRemainingScans();
  const deletePhoto = useDeleteDraftPhoto();

  const { requestPhoto, isPreparingPhoto } = usePhotoRequest((photo) => {
    deletePhoto(takeUnidentifiedPhoto());
    navigation.navigate('Identifying', { photo });
  });

  /** Without a free scan, it opens the Paywall before any photo is taken. */
  function startScan(getPhoto: PhotoSource): void {
    if (remainingScans === 0) {
      navigation.navigate('Paywall');
    } else {
      requestPhoto(getPhoto);
    }
  }

  return { startScan, isPreparingPhoto };
}
