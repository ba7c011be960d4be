import { useNavigation } from '@react-navigation/native';
import Camera from 'lucide-react-native/icons/camera';
import Images from 'lucide-react-native/icons/images';
import { View } from 'react-native';

import { Button } from '@/components/common/Button';
import { ScreenHeader } from '@/components/common/ScreenHeader';
import { ScreenScrollView } from '@/components/common/ScreenScrollView';
import { AllowancePill } from '@/components/scan/AllowancePill';
import { CameraDeniedNotice } from '@/components/scan/CameraDeniedNotice';
import { OfflineBanner } from '@/components/scan/OfflineBanner';
import { ScanExplainer } from '@/components/scan/ScanExplainer';
import { UnidentifiedPhotoCard } from '@/components/scan/UnidentifiedPhotoCard';
import { useCameraPermission } from '@/hooks/useCameraPermission';
import { useIsOffline } from '@/hooks/useIsOffline';
import { usePhotoSources } from '@/hooks/usePhotoSources';
import { useScan } from '@/hooks/useScan';
import { useDeletePhotoOnTabChange } from '@/hooks/useUnidentifiedPhoto';

export function ScanScreen() {
  const navigation = useNavigation();

  const isOffline = useIsOffline();
  const { isDenied, requestPermission, openSystemSettings } =
    useCameraPermission();
  const { choosePhoto } = usePhotoSources();
  const { startScan, isPreparingPhoto } = useScan();
  useDeletePhotoOnTabChange();

  async function openCamera() {
    if (await requestPermission()) {
      navigation.navigate('ScanCamera');
    }
  }

  return (
    <View className="flex-1">
      <ScreenHeader label="Identify" title="Scan a fish" />
      <ScreenScrollView>
        {isOffline && <OfflineBanner />}
        {isDenied && <CameraDeniedNotice onOpenSettings={openSystemSettings} />}
        <UnidentifiedPhotoCard />
        <ScanExplainer>
          <Button
            label="Start scan"
            icon={Camera}
            isDisabled={isPreparingPhoto}
            onPress={openCamera}
          />
          <Button
            label="Choose from photos"
            variant="secondary"
            icon={Images}
            isDisabled={isOffline}
            isLoading={isPreparingPhoto}
            onPress={() => startScan(choosePhoto)}
          />
        </ScanExplainer>
        <AllowancePill />
      </ScreenScrollView>
    </View>
  );
}
