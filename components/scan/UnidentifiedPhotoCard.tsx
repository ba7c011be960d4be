import { useNavigation } from '@react-navigation/native';
import { Image } from 'expo-image';
import RotateCw from 'lucide-react-native/icons/rotate-cw';
import X from 'lucide-react-native/icons/x';
import { View } from 'react-native';

import { AppText, MutedText } from '@/components/common/AppText';
import { Button } from '@/components/common/Button';
import { Card } from '@/components/common/Card';
import { IconButton } from '@/components/common/IconButton';
import { useIsOffline } from '@/hooks/useIsOffline';
import { useScan } from '@/hooks/useScan';
import { useDeleteUnidentifiedPhoto } from '@/hooks/useUnidentifiedPhoto';
import {
  takeUnidentifiedPhoto,
  useUnidentifiedPhotoStore,
} from '@/lib/store/unidentifiedPhotoStore';

/** Offers the photo of a refused, failed or cancelled scan. */
export function UnidentifiedPhotoCard() {
  const navigation = useNavigation();
  const { photo, canRetry } = useUnidentifiedPhotoStore();
  const { startScan } = useScan();
  const isOffline = useIsOffline();
  const deleteUnidentifiedPhoto = useDeleteUnidentifiedPhoto();

  if (!photo) {
    return null;
  }

  const addWithoutScanning = () => {
    takeUnidentifiedPhoto();
    navigation.navigate('AddCatch', { photo });
  };

  return (
    <Card className="gap-2 p-3">
      <View className="flex-row items-center gap-3">
        <Image
          source={{ uri: photo.thumbnailUri }}
          cachePolicy="memory"
          style={{ width: 56, height: 56, borderRadius: 14 }}
        />
        <View className="flex-1">
          <AppText variant="strong">Keep this catch?</AppText>
          <MutedText>Name it yourself.</MutedText>
        </View>
        <IconButton
          icon={X}
          label="Dismiss photo"
          variant="plain"
          onPress={deleteUnidentifiedPhoto}
        />
      </View>
      <Button
        label="Add without scanning"
        variant="secondary"
        onPress={addWithoutScanning}
      />
      {canRetry && !isOffline && (
        <Button
          label="Scan this photo"
          variant="plain"
          icon={RotateCw}
          onPress={() => startScan(async () => takeUnidentifiedPhoto())}
        />
      )}
    </Card>
  );
}
