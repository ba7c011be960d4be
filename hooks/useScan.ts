import { useNavigation } from '@react-navigation/native';

import { useRemainingScans } from './useAllowance';
import { usePhotoRequest } from './usePhotoRequest';
import type { PhotoSource } from './usePhotoSources';
import { useDeleteUnidentifiedPhoto } from './useUnidentifiedPhoto';

export function useScan() {
  const navigation = useNavigation();
  const remainingScans = useRemainingScans();
  const deleteUnidentifiedPhoto = useDeleteUnidentifiedPhoto();

  const { requestPhoto, isPreparingPhoto } = usePhotoRequest((photo) => {
    deleteUnidentifiedPhoto();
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
