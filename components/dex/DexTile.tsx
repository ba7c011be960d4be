import type { Species } from '@finfolio/contract';
import { useNavigation } from '@react-navigation/native';
import { Pressable, View } from 'react-native';

import { AppText, MutedText } from '@/components/common/AppText';
import { SpeciesIllustration } from '@/components/species/SpeciesIllustration';
import { formatDexNumber } from '@/lib/domain/dex';
import { formatCatchCount } from '@/lib/domain/format';
import { colors } from '@/lib/theme';

interface DexTileProps {
  species: Species;
  catchCount: number;
}

export function DexTile({ species, catchCount }: DexTileProps) {
  const navigation = useNavigation();
  const isCaught = catchCount > 0;
  return (
    <Pressable
      role="button"
      aria-label={`${species.commonName}, ${isCaught ? formatCatchCount(catchCount) : 'not caught yet'}`}
      onPress={() =>
        navigation.navigate('SpeciesDetail', { speciesId: species.id })
      }
      className={`m-1 grow gap-1 rounded-2xl border border-border p-2 active:opacity-70 ${isCaught ? 'bg-card' : 'bg-muted-soft'}`}
    >
      <View className="min-h-5 flex-row items-center justify-between">
        <MutedText variant="small">{formatDexNumber(species)}</MutedText>
        {isCaught && (
          <View className="rounded-full bg-accent-soft px-1.5 py-0.5">
            <AppText variant="small" color={colors.accent.dark}>
              ×{catchCount}
            </AppText>
          </View>
        )}
      </View>
      <SpeciesIllustration
        speciesId={species.id}
        width="100%"
        isSilhouette={!isCaught}
      />
      <View className="min-h-8 justify-center">
        <AppText
          variant="small"
          color={isCaught ? colors.foreground : colors.muted.DEFAULT}
          className="text-center"
        >
          {species.commonName}
        </AppText>
      </View>
    </Pressable>
  );
}
