import { Pressable, View } from 'react-native';

import { colors } from '@/lib/theme';

import { AppText } from './AppText';

interface SegmentedControlProps<Value extends string> {
  label: string;
  options: readonly { value: Value; label: string }[];
  value: Value;
  onChange(value: NoInfer<Value>): void;
}

export function SegmentedControl<Value extends string>({
  label,
  options,
  value,
  onChange,
}: SegmentedControlProps<Value>) {
  return (
    <View
      role="radiogroup"
      aria-label={label}
      className="flex-row rounded-2xl bg-muted-soft"
    >
      {options.map((option) => {
        const isSelected = option.value === value;
        return (
          <Pressable
            key={option.value}
            role="radio"
            aria-label={option.label}
            aria-checked={isSelected}
            onPress={() => onChange(option.value)}
            className="min-h-12 min-w-12 grow p-1 active:opacity-70"
          >
            <View
              // Android drops the radius of a flattened view that gains a colour.
              collapsable={false}
              className={`grow items-center justify-center rounded-xl px-2 ${isSelected ? 'bg-primary' : 'bg-transparent'}`}
            >
              <AppText
                variant="captionStrong"
                color={isSelected ? colors.white : colors.muted.DEFAULT}
                maxFontSizeMultiplier={1.2}
              >
                {option.label}
              </AppText>
            </View>
          </Pressable>
        );
      })}
    </View>
  );
}
