import { useWindowDimensions } from 'react-native';

const COMPACT_HEIGHT_DP = 700;

/** True on short screens, where artwork shrinks to keep the actions in view. */
export function useIsCompactHeight(): boolean {
  return useWindowDimensions().height < COMPACT_HEIGHT_DP;
}
