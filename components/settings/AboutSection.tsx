import Constants from 'expo-constants';
import { View } from 'react-native';

import { AppText, MutedText } from '@/components/common/AppText';
import { BrandMark } from '@/components/common/BrandMark';

import { SettingsSection } from './SettingsSection';

export function AboutSection() {
  return (
    <SettingsSection title="About and credits">
      <View className="flex-row items-center gap-3">
        <View className="rounded-2xl bg-primary p-1.5">
          <BrandMark size={40} />
        </View>
        <View className="flex-1">
          <AppText variant="heading">Finfolio</AppText>
          <MutedText>Version {Constants.expoConfig?.version}</MutedText>
        </View>
      </View>
      <MutedText>
        Families and maximum lengths: FishBase, edited by R. Froese and D.
        Pauly, June 2021 (CC BY-NC).
      </MutedText>
      <MutedText>
        Identification builds on SigLIP 2 by Google and DINOv2 by Meta (Apache
        2.0). It can be wrong, so check local rules before you keep or eat a
        fish.
      </MutedText>
      <MutedText>
        Type: Inter and Bitter (SIL Open Font License). Icons: Lucide (ISC).
      </MutedText>
    </SettingsSection>
  );
}
