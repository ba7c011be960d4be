import { File, Paths } from 'expo-file-system';
import { PixelRatio, Platform, type View } from 'react-native';
import { captureRef, releaseCapture } from 'react-native-view-shot';

import { POSTER_HEIGHT_PX, POSTER_WIDTH_PX } from '@/lib/domain/poster';

import { APP_CACHE_DIRECTORY } from './fileSystem';

/** Renders `view` as a PNG named `fileName`, and resolves to its URI. */
export type CapturePoster = (view: View, fileName: string) => Promise<string>;

export const capturePhonePoster: CapturePoster = async (view, fileName) => {
  // view-shot takes points on iOS and pixels on Android.
  const pixelsPerUnit = Platform.OS === 'ios' ? PixelRatio.get() : 1;
  const capture = await captureRef(view, {
    format: 'png',
    width: POSTER_WIDTH_PX / pixelsPerUnit,
    height: POSTER_HEIGHT_PX / pixelsPerUnit,
  });

  try {
    // It returns a bare path on iOS and a URI on Android.
    const source = new File(
      Platform.OS === 'ios' ? `file://${capture}` : capture
    );
    const target = new File(Paths.cache, APP_CACHE_DIRECTORY, fileName);
    target.parentDirectory.create({ idempotent: true });
    await source.copy(target, { overwrite: true });
    return target.uri;
  } finally {
    releaseCapture(capture);
  }
};
