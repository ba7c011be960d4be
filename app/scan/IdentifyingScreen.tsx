import RotateCw from 'lucide-react-native/icons/rotate-cw';
import { useEffect, useEffectEvent } from 'react';
import { ActivityIndicator, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';

import type { ScreenProps } from '@/app/navigation/routes';
import { FittedPhoto } from '@/components/catch/FittedPhoto';
import { AppText } from '@/components/common/AppText';
import { Button } from '@/components/common/Button';
import { FrameCorners } from '@/components/scan/FrameCorners';
import { useAnnouncement } from '@/hooks/useAnnouncement';
import { useIdentification } from '@/hooks/useIdentification';
import { IdentifyError } from '@/lib/services/identifier';
import { keepUnidentifiedPhoto } from '@/lib/store/unidentifiedPhotoStore';
import { colors } from '@/lib/theme';

const PENDING_TEXT = {
  title: 'Identifying…',
  message: 'Looking at shape, fins and markings.',
};

const FAILURE_TEXTS = {
  timeout: {
    title: 'That took too long',
    message: 'Your signal may be weak.\nYour photo is still here.',
  },
  unavailable: {
    title: 'Could not reach Finfolio',
    message: 'Check your connection.\nYour photo is still here.',
  },
  rate_limited: {
    title: 'Too many scans at once',
    message: 'Wait a minute, then try again.\nNo scan was used.',
  },
  refused: {
    title: 'Could not use this photo',
    message: 'Try again, or take another one.\nNo scan was used.',
  },
};

function getFailureText(error: Error) {
  return FAILURE_TEXTS[
    error instanceof IdentifyError ? error.failure : 'refused'
  ];
}

export function IdentifyingScreen({
  navigation,
  route,
}: ScreenProps<'Identifying'>) {
  const { photo } = route.params;
  const {
    data: identification,
    error,

    refetch,
  } = useIdentification(photo);

  useEffect(() => {
    if (identification?.status === 'ok') {
      const { suggestion, alternatives } = identification;
      navigation.replace('Result', { photo, suggestion, alternatives });
    } else if (identification?.status === 'not_fish') {
      keepUnidentifiedPhoto(photo, { canRetry: false });
      navigation.replace('NotFish', { photo });
    } else if (identification?.status === 'limit_reached') {
      keepUnidentifiedPhoto(photo, { canRetry: true });
      navigation.replace('Paywall');
    }
  }, [identification, navigation, photo]);

  /** Without an answer, Scan offers the photo: it may be the only one of the fish. */
  const releasePhoto = useEffectEvent(() => {
    if (!identification) {
      keepUnidentifiedPhoto(photo, { canRetry: true });
    }
  });
  useEffect(() => () => releasePhoto(), []);

  const { title, message } = error ? getFailureText(error) : PENDING_TEXT;
  useAnnouncement(title);

  return (
    <SafeAreaView style={{ flex: 1, backgroundColor: colors.primary.dark }}>
      <View className="flex-1 gap-5 p-4">
        <View className="flex-1 overflow-hidden rounded-3xl">
          <FittedPhoto photo={photo} />
          {!error && <FrameCorners />}
        </View>
        <View accessible className="gap-1">
          {!error && (
            <ActivityIndicator
              size="large"
              color={colors.accent.DEFAULT}
              className="pb-2"
            />
          )}
          <AppText variant="title" color={colors.white} className="text-center">
            {title}
          </AppText>
          <AppText
            color={colors.primary.tint}
            className="text-center"
            maxFontSizeMultiplier={1.5}
          >
            {message}
          </AppText>
        </View>
        <View className="gap-2">
          {error && (
            <Button
              label="Try again"
              variant="accent"
              icon={RotateCw}
              onPress={refetch}
            />
          )}
          <Button label="Cancel" variant="onDark" onPress={navigation.goBack} />
        </View>
      </View>
    </SafeAreaView>
  );
}
