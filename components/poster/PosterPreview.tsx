import { useState, type ReactNode } from 'react';
import { View, type LayoutChangeEvent } from 'react-native';

import { shadows } from '@/lib/theme';

import { posterStyles } from './posterStyles';

/** Scales the poster to fit. The transform is on its parent, so a capture ignores it. */
export function PosterPreview({ children }: { children: ReactNode }) {
  const [scale, setScale] = useState(1);

  function fitPoster({ nativeEvent: { layout } }: LayoutChangeEvent) {
    const { width, height } = posterStyles.poster;
    setScale(Math.min(layout.width / width, layout.height / height));
  }

  return (
    <View className="flex-1 overflow-hidden p-4">
      <View className="flex-1 items-center justify-center" onLayout={fitPoster}>
        <View style={[shadows.raised, { transform: [{ scale }] }]}>
          {children}
        </View>
      </View>
    </View>
  );
}
