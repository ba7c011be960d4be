import { useState } from 'react';

import type { Catch } from '@/lib/domain/catch';
import { getThumbnailPath } from '@/lib/domain/photo';

import { useServices } from './useServices';

/** The URIs of a saved photo. Pass `markMissing` to the image's `onError`. */
export function useCatchPhoto(record: Catch) {
  const { photoStorage } = useServices();
  // Not a flag: lists recycle a row, and a restore can bring the file back.
  const [failedRecord, setFailedRecord] = useState<Catch | null>(null);
  return {
    photo: {
      photoUri: photoStorage.getUri(record.photoPath),
      thumbnailUri: photoStorage.getUri(getThumbnailPath(record.photoPath)),
    },
    isMissing: failedRecord === record,
    markMissing: () => setFailedRecord(record),
  };
}
