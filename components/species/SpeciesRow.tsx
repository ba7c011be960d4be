import { getSpecies } from '@finfolio/contract';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import { Pressable, View } from 'react-native';

import { AppText, MutedText } from '@/components/common/AppText';
import { colors } from '@/lib/theme';

import { SpeciesIllustration } from './SpeciesIllustration';

interface SpeciesRowProps {
  speciesId: string;
  /** Shown instead of the scientific name. */
  detail?: string;
  isSelected?: boolean;
  onPress(speciesId: string): void;
}

export function SpeciesRow({
  speciesId,
  detail,
  isSelected = false,
  onPress,
}: SpeciesRowProps) {
  const species = getSpecies(speciesId);
  return (
    <Pressable
      role="button"
      aria-label={[species.commonName, detail].filter(Boolean).join(', ')}
      aria-selected={isSelected}
      onPress={() => onPress(speciesId)}
      className={`min-h-16 flex-row items-center gap-3 rounded-2xl border p-2 active:opacity-70 ${isSelected ? 'border-primary bg-primary-soft' : 'border-border bg-card'}`}
    >
      <SpeciesIllustration speciesId={speciesId} width={80} />
      <View className="flex-1">
        <AppText variant="strong">{species.commonName}</AppText>
        <MutedText variant={detail ? 'caption' : 'scientificCaption'}>
          {detail ?? species.scientificName}
        </MutedText>
      </View>
      {isSelected ? (
        <CircleCheck size={20} color={colors.primary.DEFAULT} />
      ) : (
        <ChevronRight size={20} color={colors.input} />
      )}
    </Pressable>
  );
}
