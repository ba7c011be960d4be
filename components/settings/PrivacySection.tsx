import Cloud from 'lucide-react-native/icons/cloud';
import ExternalLink from 'lucide-react-native/icons/external-link';
import Globe from 'lucide-react-native/icons/globe';
import MapPin from 'lucide-react-native/icons/map-pin';
import Smartphone from 'lucide-react-native/icons/smartphone';
import { View } from 'react-native';

import { Button } from '@/components/common/Button';
import { InfoRow } from '@/components/common/InfoRow';
import { SwitchRow } from '@/components/common/SwitchRow';
import { useServices } from '@/hooks/useServices';
import { openWebPage } from '@/lib/services/webPage';
import { updateSettings, useSettingsStore } from '@/lib/store/settingsStore';

import { SettingsSection } from './SettingsSection';

export function PrivacySection() {
  const { privacyUrl } = useServices();
  const { locationDefaultOn } = useSettingsStore();
  return (
    <SettingsSection title="Privacy">
      <SwitchRow
        icon={MapPin}
        label="Add city by default"
        description="For photos you take in Finfolio"
        isOn={locationDefaultOn}
        onChange={(isOn) => updateSettings({ locationDefaultOn: isOn })}
      />
      <View className="gap-4 border-t border-border pt-4">
        <InfoRow
          icon={Smartphone}
          label="Stored on your phone"
          description="Catches, photos and city centres, which iPhone backups include. Never your exact spot."
        />
        <InfoRow
          icon={Cloud}
          label="Sent to Finfolio"
          description="A small copy of each photo you scan, a random install ID and whether you subscribe. We keep only the ID and its scan count."
        />
        <InfoRow
          icon={Globe}
          label="Sent to Apple or Google"
          description="Your position to about 1 km when you add a city, the map area you view, and purchases. Google’s map also collects an identifier and crash data."
        />
      </View>
      {privacyUrl && (
        <Button
          label="Full privacy details"
          variant="secondary"
          icon={ExternalLink}
          onPress={() => openWebPage(privacyUrl)}
        />
      )}
    </SettingsSection>
  );
}
