import { AllowancePill } from '@/components/scan/AllowancePill';
import { OfflineBanner } from '@/components/scan/OfflineBanner';
import { UnidentifiedPhotoCard } from '@/components/scan/UnidentifiedPhotoCard';
import { Viewfinder } from '@/components/scan/Viewfinder';
import { useIsOffline } from '@/hooks/useIsOffline';
import { useScan } from '@/hooks/useScan';

export function ScanCameraScreen() {
  const isOffline = useIsOffline();
  const { startScan, isPreparingPhoto } = useScan();
  return (
    <Viewfinder
      title="Scan a fish"
      isDisabled={isOffline}
      isBusy={isPreparingPhoto}
      onRequestPhoto={startScan}
      caption={<AllowancePill />}
    >
      {isOffline && <OfflineBanner />}
      <UnidentifiedPhotoCard />
    </Viewfinder>
  );
}
