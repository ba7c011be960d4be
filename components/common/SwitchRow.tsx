import type { LucideIcon } from 'lucide-react-native';
import { Pressable, Switch, View } from 'react-native';

import { colors } from '@/lib/theme';

import { AppText, MutedText } from './AppText';
import { IconCircle } from './IconCircle';

interface SwitchRowProps {
  icon: LucideIcon;
  label: string;
  description: string;
  isOn: boolean;
  onChange(isOn: boolean): void;
}

/** The whole row is the control, since a switch alone is under 48 dp high. */
export function SwitchRow({
  icon,
  label,
  description,
  isOn,
  onChange,
}: SwitchRowProps) {
  return (
    <Pressable
      role="switch"
      aria-label={label}
      aria-checked={isOn}
      accessibilityHint={description}
      onPress={() => onChange(!isOn)}
      className="min-h-12 flex-row items-center gap-3 active:opacity-70"
    >
      <IconCircle icon={icon} />
      <View className="flex-1">
        <AppText variant="strong">{label}</AppText>
        <MutedText>{description}</MutedText>
      </View>
      <View aria-hidden className="pointer-events-none">
        <Switch
          value={isOn}
          trackColor={{ false: colors.input, true: colors.primary.light }}
          thumbColor={colors.white}
          ios_backgroundColor={colors.input}
        />
      </View>
    </Pressable>
  );
}
