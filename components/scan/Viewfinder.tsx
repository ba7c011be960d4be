import { useIsFocused, useNavigation } from '@react-navigation/native';
import type { CameraView } from 'expo-camera';
import Images from 'lucide-react-native/icons/images';
import X from 'lucide-react-native/icons/x';
import Zap from 'lucide-react-native/icons/zap';
import ZapOff from 'lucide-react-native/icons/zap-off';
import { useState, type ReactNode } from 'react';
import { Pressable, ScrollView, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';

import { AppText } from '@/components/common/AppText';
import { IconButton } from '@/components/common/IconButton';
import { usePhotoSources, type PhotoSource } from '@/hooks/usePhotoSources';
import { colors } from '@/lib/theme';

import { CameraPreview } from './CameraPreview';
import { ShutterButton } from './ShutterButton';

interface ViewfinderProps {
  title: string;
  isDisabled?: boolean;
  isBusy: boolean;
  /** Called with the source that the user tapped: the shutter or the library. */
  onRequestPhoto(getPhoto: PhotoSource): void;
  /** Shown between the preview and the shutter. */
  caption?: ReactNode;
  /** Laid over the bottom of the preview. */
  children?: ReactNode;
}

/** The full-screen camera, with its shutter and the library fallback. */
export function Viewfinder({
  title,
  isDisabled = false,
  isBusy,
  onRequestPhoto,
  caption,
  children,
}: ViewfinderProps) {
  const navigation = useNavigation();
  const isFocused = useIsFocused();
  const { takePhoto, choosePhoto } = usePhotoSources();
  const [readyCamera, setReadyCamera] = useState<CameraView | null>(null);
  const [isTorchOn, setIsTorchOn] = useState(false);

  return (
    <SafeAreaView style={{ flex: 1, backgroundColor: colors.primary.dark }}>
      <View className="flex-row items-center gap-2 px-4 py-3">
        <IconButton icon={X} label="Close camera" onPress={navigation.goBack} />
        <AppText
          role="heading"
          variant="heading"
          color={colors.white}
          className="flex-1 text-center"
          maxFontSizeMultiplier={1.3}
        >
          {title}
        </AppText>
        <IconButton
          icon={isTorchOn ? Zap : ZapOff}
          label={isTorchOn ? 'Turn light off' : 'Turn light on'}
          variant={isTorchOn ? 'accent' : 'onDark'}
          onPress={() => setIsTorchOn(!isTorchOn)}
        />
      </View>

      <View className="flex-1">
        {isFocused && (
          <CameraPreview isTorchOn={isTorchOn} onReadyChange={setReadyCamera} />
        )}
        <ScrollView
          bounces={false}
          className="absolute inset-x-4 bottom-0 max-h-full"
          contentContainerClassName="gap-2"
        >
          {children}
        </ScrollView>
      </View>

      {caption && <View className="px-4 pt-3">{caption}</View>}

      <View className="flex-row items-center p-4">
        <Pressable
          role="button"
          aria-label="Choose from photos"
          disabled={isDisabled || isBusy}
          onPress={() => onRequestPhoto(choosePhoto)}
          className={`min-h-12 flex-1 items-center gap-1 px-2 active:opacity-70 ${isDisabled ? 'opacity-40' : ''}`}
        >
          <Images size={24} color={colors.white} />
          <AppText
            variant="small"
            color={colors.white}
            className="text-center"
            maxFontSizeMultiplier={1.3}
          >
            Choose from photos
          </AppText>
        </Pressable>
        <ShutterButton
          isDisabled={isDisabled || !readyCamera}
          isBusy={isBusy}
          onPress={() =>
            readyCamera && onRequestPhoto(() => takePhoto(readyCamera))
          }
        />
        <View className="flex-1 px-2" />
      </View>
    </SafeAreaView>
  );
}
