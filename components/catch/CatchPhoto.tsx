import { Image } from 'expo-image';
import { StyleSheet } from 'react-native';

import { WaterScene } from '@/components/common/WaterScene';
import { SpeciesIllustration } from '@/components/species/SpeciesIllustration';
import { useCatchPhoto } from '@/hooks/useCatchPhoto';
import type { Catch } from '@/lib/domain/catch';

import { FittedPhoto } from './FittedPhoto';

interface CatchPhotoProps {
  record: Catch;
  isThumbnail?: boolean;
  /** Called when the full photo, or its replacement, has been drawn. */
  onDisplay?(): void;
  /** Called with the full photo's width divided by its height. */
  onLoad?(aspectRatio: number): void;
}

/** Fills its parent with a saved photo, or with the illustration if it is missing. */
export function CatchPhoto({
  record,
  isThumbnail = false,
  onDisplay,
  onLoad,
}: CatchPhotoProps) {
  const { photo, isMissing, markMissing } = useCatchPhoto(record);

  if (isMissing) {
    return (
      <WaterScene depth="shallow" className="absolute inset-0">
        <SpeciesIllustration
          speciesId={record.speciesId}
          width="85%"
          onDisplay={onDisplay}
        />
      </WaterScene>
    );
  }
  if (isThumbnail) {
    return (
      <Image
        source={{ uri: photo.thumbnailUri }}
        recyclingKey={record.id}
        cachePolicy="memory"
        onError={markMissing}
        style={StyleSheet.absoluteFill}
      />
    );
  }
  return (
    <FittedPhoto
      photo={photo}
      onError={markMissing}
      onDisplay={onDisplay}
      onLoad={onLoad}
    />
  );
}
