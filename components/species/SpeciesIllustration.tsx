import { Image } from 'expo-image';
import type { DimensionValue } from 'react-native';

import { ILLUSTRATIONS } from '@/assets/species';
import { colors } from '@/lib/theme';

interface SpeciesIllustrationProps {
  speciesId: string;
  width: DimensionValue;
  isSilhouette?: boolean;
}

export function SpeciesIllustration({
  speciesId,
  width,
  isSilhouette = false,
}: SpeciesIllustrationProps) {
  return (
    <Image
      source={ILLUSTRATIONS[speciesId]}
      recyclingKey={speciesId}
      tintColor={isSilhouette ? colors.silhouette : null}
      contentFit="contain"
      cachePolicy="memory"
      style={{ width, aspectRatio: 2 }}
    />
  );
}
