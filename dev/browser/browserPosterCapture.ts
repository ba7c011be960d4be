import { toPng } from 'html-to-image';

import { POSTER_HEIGHT_PX, POSTER_WIDTH_PX } from '@/lib/domain/poster';
import type { CapturePoster } from '@/lib/services/posterCapture';

/** view-shot's own browser renderer ignores `contentFit` and stretches the photo. */
export const captureBrowserPoster: CapturePoster = (view) =>
  // In react-native-web, the ref of a View is its DOM element.
  toPng(view as unknown as HTMLElement, {
    canvasWidth: POSTER_WIDTH_PX,
    canvasHeight: POSTER_HEIGHT_PX,
    pixelRatio: 1,
  });
