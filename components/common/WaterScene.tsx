import { LinearGradient } from 'expo-linear-gradient';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { G, Path } from 'react-native-svg';

import { colors, gradients } from '@/lib/theme';

const LIGHT_RAYS =
  'M70 0h46L40 300H-30ZM170 0h26l-30 300h-58ZM262 0h52l24 300h-92Z';
const FAR_BED = 'M0 262c60-22 110-14 170 0s150 4 230-20v58H0Z';
const NEAR_BED = 'M0 280c80-14 130 8 210 6s120-22 190-12v26H0Z';
const WEEDS =
  'M22 300c-14-40 10-60-4-112 24 44 2 70 14 112ZM40 300c-2-34 20-44 18-80 12 36-10 50-9 80ZM8 300c-2-24-12-36-8-60 6 22 18 34 16 60ZM366 300c-12-46 16-74 4-130 24 54-4 86 7 130ZM348 300c0-30-18-44-12-76 4 30 24 44 21 76ZM384 300c0-26 12-38 12-62 8 26-4 40-4 62Z';

const DEPTHS = {
  deep: { gradient: gradients.deepWater, lightOpacity: 0.04, bedOpacity: 0.45 },
  shallow: {
    gradient: gradients.shallowWater,
    lightOpacity: 0.25,
    bedOpacity: 0.13,
  },
};

interface WaterSceneProps {
  depth?: keyof typeof DEPTHS;
  className?: string;
  children: ReactNode;
}

/** An underwater backdrop that centres its children, usually illustrations. */
export function WaterScene({
  depth = 'deep',
  className = '',
  children,
}: WaterSceneProps) {
  const { gradient, lightOpacity, bedOpacity } = DEPTHS[depth];
  return (
    <View
      className={`items-center justify-center overflow-hidden ${className}`}
    >
      <LinearGradient
        aria-hidden
        colors={gradient}
        style={StyleSheet.absoluteFill}
      >
        <Svg
          width="100%"
          height="100%"
          viewBox="0 0 400 300"
          preserveAspectRatio="none"
        >
          <Path d={LIGHT_RAYS} fill={colors.white} opacity={lightOpacity} />
          <G fill={colors.primary.light} fillOpacity={bedOpacity}>
            <Path d={FAR_BED} />
            <Path d={WEEDS} />
            <Path d={NEAR_BED} />
          </G>
        </Svg>
      </LinearGradient>
      {children}
    </View>
  );
}
