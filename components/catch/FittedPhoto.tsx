import { Image } from 'expo-image';
import { StyleSheet, View } from 'react-native';

interface FittedPhotoProps {
  photo: { photoUri: string; thumbnailUri: string };
  onError?(): void;
  onDisplay?(): void;
  /** Called with the photo's width divided by its height. */
  onLoad?(aspectRatio: number): void;
}

/** Fills its parent with the whole photo, over a blurred copy of it. */
export function FittedPhoto({
  photo,
  onError,
  onDisplay,
  onLoad,
}: FittedPhotoProps) {
  return (
    <View
      accessible
      role="img"
      aria-label="Photo of your catch"
      className="absolute inset-0 overflow-hidden bg-primary-dark"
    >
      <Image
        source={{ uri: photo.thumbnailUri }}
        cachePolicy="memory"
        blurRadius={20}
        style={[StyleSheet.absoluteFill, { opacity: 0.6 }]}
      />
      <Image
        source={{ uri: photo.photoUri }}
        cachePolicy="memory"
        contentFit="contain"
        onError={onError}
        onDisplay={onDisplay}
        onLoad={({ source }) => onLoad?.(source.width / source.height)}
        style={StyleSheet.absoluteFill}
      />
    </View>
  );
}
