import { getSpecies } from '@finfolio/contract';
import X from 'lucide-react-native/icons/x';
import { View } from 'react-native';

import { AppText } from '@/components/common/AppText';
import { IconButton } from '@/components/common/IconButton';
import { SpeciesIllustration } from '@/components/species/SpeciesIllustration';

interface SpeciesFilterChipProps {
  speciesId: string;
  onClear(): void;
}

export function SpeciesFilterChip({
  speciesId,
  onClear,
}: SpeciesFilterChipProps) {
  return (
    <View className="mb-4 flex-row items-center gap-3 rounded-2xl bg-accent-soft pl-3">
      <SpeciesIllustration speciesId={speciesId} width={64} />
      <AppText variant="captionStrong" className="flex-1 py-1">
        Only {getSpecies(speciesId).commonName}
      </AppText>
      <IconButton
        icon={X}
        label="Show all species"
        variant="plain"
        onPress={onClear}
      />
    </View>
  );
}
