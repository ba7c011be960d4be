import WifiOff from 'lucide-react-native/icons/wifi-off';

import { Notice } from '@/components/common/Notice';

export function OfflineBanner() {
  return (
    <Notice
      icon={WifiOff}
      title="Identification needs a connection"
      message="You can still add a catch in the Journal, without scanning."
    />
  );
}
