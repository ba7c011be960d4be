import Camera from 'lucide-react-native/icons/camera';
import Images from 'lucide-react-native/icons/images';
import { ScrollView, View } from 'react-native';

import type { ScreenProps } from '@/app/navigation/routes';
import { BottomBar } from '@/components/common/BottomBar';
import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { ScreenHeader } from '@/components/common/ScreenHeader';
import { CameraDeniedNotice } from '@/components/scan/CameraDeniedNotice';
import { useCameraPermission } from '@/hooks/useCameraPermission';
import { usePhotoRequest } from '@/hooks/usePhotoRequest';
import { usePhotoSources } from '@/hooks/usePhotoSources';

/** The first step of "Add without scanning". */
export function AddPhotoScreen({ navigation }: ScreenProps<'AddPhoto'>) {
  const { isDenied, requestPermission, openSystemSettings } =
    useCameraPermission();
  const { choosePhoto } = usePhotoSources();
  const { requestPhoto, isPreparingPhoto } = usePhotoRequest((photo) =>
    navigation.navigate('AddCatch', { photo })
  );

  async function openCamera() {
    if (await requestPermission()) {
      navigation.navigate('AddCamera');
    }
  }

  return (
    <View className="flex-1">
      <ScreenHeader
        label="Without scanning"
        title="Add a catch"
        onBack={navigation.goBack}
      />
      <ScrollView contentContainerClassName="grow gap-3 p-4">
        {isDenied && <CameraDeniedNotice onOpenSettings={openSystemSettings} />}
        <EmptyState
          speciesId="smallmouth-bass"
          title="Start with a photo"
          message="Then choose the species yourself. It needs no signal and uses no scan."
        />
      </ScrollView>
      <BottomBar>
        <Button
          label="Open camera"
          icon={Camera}
          isDisabled={isPreparingPhoto}
          onPress={openCamera}
        />
        <Button
          label="Choose from photos"
          variant="secondary"
          icon={Images}
          isLoading={isPreparingPhoto}
          onPress={() => requestPhoto(choosePhoto)}
        />
      </BottomBar>
    </View>
  );
}
