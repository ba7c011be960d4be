import type { DraftPhoto } from '@/lib/domain/photo';

import { writeCacheImage } from '../support/imageFiles';

/** Also writes the draft's files into the cache. */
export function buildDraftPhoto(): DraftPhoto {
  return {
    photoUri: writeCacheImage('ImageManipulator', {
      width: 2048,
      height: 1536,
    }),
    uploadUri: writeCacheImage('ImageManipulator', {
      width: 1024,
      height: 768,
    }),
    thumbnailUri: writeCacheImage('ImageManipulator', {
      width: 400,
      height: 300,
    }),
    source: 'camera',
    takenAt: '2026-06-01T08:00:00.000Z',
  };
}
