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

interface AppTextProps extends TextProps {
  variant?: keyof typeof VARIANT_CLASSES;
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
      maxFontSizeMultiplier={variant === 'title' ? 1.3 : 2}
      {...props}
    />
  );
}

/** Secondary text. */
export function MutedText(props: AppTextProps) {
  return <AppText variant="caption" color={colors.muted.DEFAULT} {...props} />;
}
