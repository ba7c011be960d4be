import { ActivityIndicator, Pressable, View } from 'react-native';

import { colors } from '@/lib/theme';

interface ShutterButtonProps {
  isDisabled: boolean;
  isBusy: boolean;
  onPress(): void;
}

export function ShutterButton({
  isDisabled,
  isBusy,
  onPress,
}: ShutterButtonProps) {
  return (
    <Pressable
      role="button"
      aria-label="Take photo"
      aria-busy={isBusy}
      disabled={isDisabled || isBusy}
      onPress={onPress}
      className={`h-[72px] w-[72px] rounded-full border-4 border-white p-1 active:opacity-70 ${isDisabled ? 'opacity-40' : ''}`}
    >
      <View className="flex-1 items-center justify-center rounded-full bg-accent">
        {isBusy && <ActivityIndicator color={colors.primary.dark} />}
      </View>
    </Pressable>
  );
}
