import { useWindowDimensions, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';

import { colors } from '@/lib/theme';

const NOTCH_WIDTH = 108;
/** Relative curves across `NOTCH_WIDTH`: shoulder, recess, shoulder. */
const NOTCH_PATH =
  'c9 0 14 4 15 13c2 21 18 34 39 34s37-13 39-34c1-9 6-13 15-13';

export function TabBarBackground({ height }: { height: number }) {
  const { width } = useWindowDimensions();
  const notchStart = (width - NOTCH_WIDTH) / 2;
  return (
    <View className="absolute bottom-0 left-0 bg-page">
      <Svg width={width} height={height}>
        <Path
          d={`M-1 0.5H${notchStart}${NOTCH_PATH}H${width + 1}V${height + 1}H-1Z`}
          fill={colors.card}
          stroke={colors.border}
        />
      </Svg>
    </View>
  );
}
