import { PixelRatio, StyleSheet } from 'react-native';

import { POSTER_HEIGHT_PX, POSTER_WIDTH_PX } from '@/lib/domain/poster';
import { colors, fontFamilies } from '@/lib/theme';

/**
 * Converts pixels of the PNG to dp. The poster is laid out at its output size,
 * because Android would upscale a smaller view and iOS blanks a larger one.
 */
export function convertToDp(pixels: number): number {
  return pixels / PixelRatio.get();
}

function createTextStyle(fontFamily: string, sizePx: number, color: string) {
  return {
    fontFamily,
    color,
    fontSize: convertToDp(sizePx),
    lineHeight: convertToDp(sizePx * 1.25),
  };
}

export const posterStyles = StyleSheet.create({
  poster: {
    width: convertToDp(POSTER_WIDTH_PX),
    height: convertToDp(POSTER_HEIGHT_PX),
    backgroundColor: colors.primary.dark,
  },
  landscapeHero: { height: convertToDp(810) },
  portraitHero: { height: convertToDp(1000), flexDirection: 'row' },
  // It leaves 750×1000 px for the photo, the camera's 3:4.
  sidebar: {
    width: convertToDp(330),
    alignItems: 'center',
    gap: convertToDp(24),
    paddingHorizontal: convertToDp(20),
  },
  sidebarLength: createTextStyle(
    fontFamilies.display,
    60,
    colors.primary.DEFAULT
  ),
  sidebarCaption: {
    ...createTextStyle(fontFamilies.strong, 34, colors.primary.light),
    textAlign: 'center',
  },
  stripe: { height: convertToDp(12), backgroundColor: colors.accent.DEFAULT },
  panel: {
    flex: 1,
    justifyContent: 'space-between',
    paddingHorizontal: convertToDp(60),
    paddingTop: convertToDp(40),
    paddingBottom: convertToDp(36),
  },
  row: { flexDirection: 'row', alignItems: 'center', gap: convertToDp(20) },
  centred: { alignItems: 'center' },
  fill: { flex: 1 },
  name: createTextStyle(fontFamilies.display, 84, colors.white),
  longName: createTextStyle(fontFamilies.display, 58, colors.white),
  scientificName: createTextStyle(
    fontFamilies.scientific,
    40,
    colors.primary.tint
  ),
  length: createTextStyle(fontFamilies.display, 92, colors.accent.DEFAULT),
  caption: createTextStyle(fontFamilies.strong, 36, colors.primary.tint),
  brand: createTextStyle(fontFamilies.display, 46, colors.white),
  dexTrack: {
    flex: 1,
    height: convertToDp(14),
    marginRight: convertToDp(30),
    borderRadius: convertToDp(7),
    overflow: 'hidden',
    backgroundColor: colors.primary.light,
  },
  dexProgress: {
    height: '100%',
    minWidth: convertToDp(14),
    borderRadius: convertToDp(7),
    backgroundColor: colors.accent.DEFAULT,
  },
});
