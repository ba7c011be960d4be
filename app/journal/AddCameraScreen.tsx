import type { ScreenProps } from '@/app/navigation/routes';
import { Viewfinder } from '@/components/scan/Viewfinder';
import { usePhotoRequest } from '@/hooks/usePhotoRequest';

/** The camera of "Add without scanning", which needs no connection or scan. */
export function AddCameraScreen({ navigation }: ScreenProps<'AddCamera'>) {
  const { requestPhoto, isPreparingPhoto } = usePhotoRequest((photo) =>
    navigation.navigate('AddCatch', { photo })
  );
  return (
    <Viewfinder
      title="Add a catch"
      isBusy={isPreparingPhoto}
      onRequestPhoto={requestPhoto}
    />
  );
}
