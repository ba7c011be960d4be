import { Text, type TextProps } from 'react-native';

import { colors } from '@/lib/theme';

const VARIANT_CLASSES = {
  title: 'font-display text-2xl',
  heading: 'font-display text-lg leading-6',
  body: 'font-body text-base',
  strong: 'font-strong text-base',
  caption: 'font-body text-sm',
  captionStrong: 'font-strong text-sm',
  small: 'font-strong text-xs',
  label: 'font-strong text-xs uppercase tracking-widest',
  scientific: 'font-scientific text-base',
  scientificCaption: 'font-scientific text-sm',
};

type Variant = keyof typeof VARIANT_CLASSES;

/** Prominent type grows less with the system's text size, so its words still fit. */
const MAX_FONT_SCALES: Partial<Record<Variant, number>> = {
  title: 1.3,
  heading: 1.5,
  strong: 1.5,
};
const DEFAULT_MAX_FONT_SCALE = 2;

interface AppTextProps extends TextProps {
  variant?: Variant;
  color?: string;
}

export function AppText({
  variant = 'body',
  color = colors.foreground,
  className = '',
  style,
  ...props
}: AppTextProps) {
  return (
    <Text
      className={`${VARIANT_CLASSES[variant]} ${className}`}
      style={[{ color }, style]}
      maxFontSizeMultiplier={MAX_FONT_SCALES[variant] ?? DEFAULT_MAX_FONT_SCALE}
      {...props}
    />
  );
}

/** Secondary text. */
export function MutedText(props: AppTextProps) {
  return <AppText variant="caption" color={colors.muted.DEFAULT} {...props} />;
}
