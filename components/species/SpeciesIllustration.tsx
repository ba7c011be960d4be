import { Image } from 'expo-image';
import type { DimensionValue } from 'react-native';

import { ILLUSTRATIONS } from '@/assets/species';
import { colors } from '@/lib/theme';

interface SpeciesIllustrationProps {
  speciesId: string;
  width: DimensionValue;
  isSilhouette?: boolean;
  onDisplay?(): void;
}

export function SpeciesIllustration({
  speciesId,
  width,
  isSilhouette = false,
  onDisplay,
}: SpeciesIllustrationProps) {
  return (
    <Image
      source={ILLUSTRATIONS[speciesId]}
      recyclingKey={speciesId}
      tintColor={isSilhouette ? colors.silhouette : null}
      contentFit="contain"
      cachePolicy="memory"
      onDisplay={onDisplay}
      style={{ width, aspectRatio: 2 }}
    />
  );
}
