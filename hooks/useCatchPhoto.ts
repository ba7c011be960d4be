import { useState } from 'react';

import { getThumbnailPath } from '@/lib/domain/photo';

import { useServices } from './useServices';

/** The URIs of a saved photo. Pass `markMissing` to the image's `onError`. */
export function useCatchPhoto(photoPath: string) {
  const { photoStorage } = useServices();
  // A path and not a flag, because lists recycle a row for other catches.
  const [missingPath, setMissingPath] = useState<string | null>(null);
  return {
    uri: photoStorage.getUri(photoPath),
    thumbnailUri: photoStorage.getUri(getThumbnailPath(photoPath)),
    isMissing: missingPath === photoPath,
    markMissing: () => setMissingPath(photoPath),
  };
}
