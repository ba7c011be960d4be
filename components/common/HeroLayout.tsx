import type { ReactNode } from 'react';
import { useWindowDimensions, View } from 'react-native';

import { SCREEN_PADDING } from '@/lib/theme';

/** Fractions of the window's height. */
const DEFAULT_HEIGHT_FRACTION = 0.32;
const MAX_HEIGHT_FRACTION = 0.57;

interface HeroLayoutProps {
  /** A picture that fills its parent. */
  hero: ReactNode;
  /** Gives the frame the picture's shape, instead of the default height. */
  aspectRatio?: number;
  children: ReactNode;
}

/** The body of a detail screen: a large picture, then cards. */
export function HeroLayout({ hero, aspectRatio, children }: HeroLayoutProps) {
  const { width, height } = useWindowDimensions();
  const heroWidth = width - 2 * SCREEN_PADDING;
  const heroHeight = aspectRatio
    ? Math.min(heroWidth / aspectRatio, height * MAX_HEIGHT_FRACTION)
    : height * DEFAULT_HEIGHT_FRACTION;
  return (
    <View className="gap-3">
      <View
        className="overflow-hidden rounded-3xl"
        style={{ height: Math.round(heroHeight) }}
      >
        {hero}
      </View>
      {children}
    </View>
  );
}
