import { LinearGradient } from 'expo-linear-gradient';
import Sparkles from 'lucide-react-native/icons/sparkles';
import { View } from 'react-native';
import Animated, { SlideInRight, ZoomIn } from 'react-native-reanimated';

import { AppText } from '@/components/common/AppText';
import { SpeciesIllustration } from '@/components/species/SpeciesIllustration';
import { useSpeciesCount } from '@/hooks/useCatches';
import { formatDexProgress } from '@/lib/domain/dex';
import { colors, gradients } from '@/lib/theme';

/** Celebrates the first catch of a species. */
export function NewSpeciesBanner({ speciesId }: { speciesId: string }) {
  const speciesCount = useSpeciesCount();
  return (
    <LinearGradient
      colors={gradients.deepWater}
      style={{ borderRadius: 24, overflow: 'hidden' }}
    >
      <View accessible className="flex-row items-center gap-2 p-4">
        <Animated.View entering={ZoomIn.delay(600).springify()}>
          <Sparkles size={24} color={colors.warning.bright} />
        </Animated.View>
        <View className="flex-1">
          <AppText variant="heading" color={colors.white}>
            New species!
          </AppText>
          <AppText
            variant="caption"
            maxFontSizeMultiplier={1.3}
            color={colors.primary.tint}
          >
            Dex {formatDexProgress(speciesCount)}
          </AppText>
        </View>
        <Animated.View entering={SlideInRight.delay(200).duration(600)}>
          <SpeciesIllustration speciesId={speciesId} width={96} />
        </Animated.View>
      </View>
    </LinearGradient>
  );
}
