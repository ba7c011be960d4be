import { Pressable, Switch, View } from 'react-native';

import { colors } from '@/lib/theme';

import { InfoRow, type InfoRowProps } from './InfoRow';

interface SwitchRowProps extends Omit<InfoRowProps, 'children'> {
  isOn: boolean;
  onChange(isOn: boolean): void;
}

/** The whole row is the control, since a switch alone is under 48 dp high. */
export function SwitchRow({ isOn, onChange, ...row }: SwitchRowProps) {
  return (
    <Pressable
      role="switch"
      aria-label={row.label}
      aria-checked={isOn}
      accessibilityHint={row.description}
      onPress={() => onChange(!isOn)}
      className="min-h-12 justify-center active:opacity-70"
    >
      <InfoRow {...row}>
        <View aria-hidden className="pointer-events-none justify-center">
          <Switch
            value={isOn}
            trackColor={{ false: colors.input, true: colors.primary.light }}
            thumbColor={colors.white}
            ios_backgroundColor={colors.input}
          />
        </View>
      </InfoRow>
    </Pressable>
  );
}
