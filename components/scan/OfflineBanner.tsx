import WifiOff from 'lucide-react-native/icons/wifi-off';

import { Notice } from '@/components/common/Notice';
import { useUnidentifiedPhotoStore } from '@/lib/store/unidentifiedPhotoStore';

export function OfflineBanner() {
  // Opening the Journal would dismiss a photo that Scan is offering.
  const { photo } = useUnidentifiedPhotoStore();
  return (
    <Notice
      icon={WifiOff}
      title="Identification needs a connection"
      message={
        photo
          ? undefined
          : 'You can still add a catch in the Journal, without scanning.'
      }
    />
  );
}
