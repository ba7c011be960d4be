import { Text, type TextProps } from 'react-native';

/** The poster has a fixed size, so its text ignores the system's font scale. */
export function PosterText(props: TextProps) {
  return <Text allowFontScaling={false} numberOfLines={1} {...props} />;
}
