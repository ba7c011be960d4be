import type { ReactNode } from 'react';
import { useWindowDimensions, View } from 'react-native';

const HERO_HEIGHT_FRACTION = 0.32;

interface HeroLayoutProps {
  /** A picture that fills its parent. */
  hero: ReactNode;
  children: ReactNode;
}

/** The body of a detail screen: a large picture, then cards. */
export function HeroLayout({ hero, children }: HeroLayoutProps) {
  const { height } = useWindowDimensions();
  return (
    <View className="gap-3">
      <View
        className="overflow-hidden rounded-3xl"
        style={{ height: Math.round(height * HERO_HEIGHT_FRACTION) }}
      >
        {hero}
      </View>
      {children}
    </View>
  );
}
