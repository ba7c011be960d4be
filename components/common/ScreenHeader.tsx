import { LinearGradient } from 'expo-linear-gradient';
import ArrowLeft from 'lucide-react-native/icons/arrow-left';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { colors, gradients } from '@/lib/theme';

import { AppText } from './AppText';
import { IconButton } from './IconButton';

interface ScreenHeaderProps {
  label: string;
  title: string;
  onBack?(): void;
  /** Shown after the title. */
  actions?: ReactNode;
  /** Shown under the title, such as a `SearchBox`. */
  children?: ReactNode;
}

export function ScreenHeader({
  label,
  title,
  onBack,
  actions,
  children,
}: ScreenHeaderProps) {
  const insets = useSafeAreaInsets();
  return (
    <LinearGradient
      colors={gradients.header}
      start={{ x: 0, y: 0 }}
      end={{ x: 1, y: 1 }}
      style={{ paddingTop: insets.top }}
    >
      <View className="gap-3 px-4 py-3">
        <View className="min-h-12 flex-row items-center gap-3">
          {onBack && (
            <IconButton icon={ArrowLeft} label="Back" onPress={onBack} />
          )}
          <View className="flex-1">
            <AppText
              variant="label"
              color={colors.primary.tint}
              maxFontSizeMultiplier={1.3}
            >
              {label}
            </AppText>
            <AppText role="heading" variant="title" color={colors.white}>
              {title}
            </AppText>
          </View>
          {actions && <View className="flex-row gap-2">{actions}</View>}
        </View>
        {children}
      </View>
    </LinearGradient>
  );
}
