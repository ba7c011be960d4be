import Check from 'lucide-react-native/icons/check';
import Lock from 'lucide-react-native/icons/lock';
import { View } from 'react-native';

import { Pill } from '@/components/common/Pill';
import { FrameCorners } from '@/components/scan/FrameCorners';
import { SpeciesIllustration } from '@/components/species/SpeciesIllustration';

const SAMPLE_SPECIES_IDS = [
  'brook-trout',
  'mahi-mahi',
  'pumpkinseed',
  'red-snapper',
  'northern-pike',
  'yellowfin-tuna',
];

export function ScanArtwork() {
  return (
    <View className="w-full items-center">
      <View className="w-full items-center py-8">
        <SpeciesIllustration speciesId="european-perch" width="78%" />
        <FrameCorners />
      </View>
      <View className="-mt-7">
        <Pill label="European perch" tone="fresh" icon={Check} />
      </View>
    </View>
  );
}

export function PrivacyArtwork() {
  return (
    <View className="w-full items-center gap-2">
      <SpeciesIllustration speciesId="brown-trout" width="92%" />
      <Pill label="Only on your phone" tone="accent" icon={Lock} />
    </View>
  );
}

export function AllowanceArtwork() {
  return (
    <View className="w-full flex-row flex-wrap items-center justify-center gap-x-4 gap-y-1">
      {SAMPLE_SPECIES_IDS.map((speciesId) => (
        <SpeciesIllustration
          key={speciesId}
          speciesId={speciesId}
          width="42%"
        />
      ))}
    </View>
  );
}
