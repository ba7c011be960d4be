import { readFile } from 'node:fs/promises';
import pMap from 'p-map';

import { decodePhoto, type RgbImage } from '../../src/identification/image';
import { startProgressBar } from '../../src/progressBar';
import type { LabelledPhoto } from './manifest';

/** Lets sharp prepare the next photos while an encoder runs. */
const CONCURRENCY = 4;
const LOG_INTERVAL_MS = 30_000;

/** Decodes each photo and maps it, with a progress bar titled `title`. */
export async function mapPhotos<Photo extends LabelledPhoto, Result>(
  title: string,
  photos: Photo[],
  mapImage: (image: RgbImage, photo: Photo) => Promise<Result>
): Promise<Result[]> {
  const progressBar = startProgressBar(photos.length, {
    format: `${title} {bar} {value}/{total}`,
    notTTYSchedule: LOG_INTERVAL_MS,
  });
  try {
    return await pMap(
      photos,
      async (photo) => {
        const image = await decodePhoto(await readFile(photo.filePath));
        const result = await mapImage(image, photo);
        progressBar.increment();
        return result;
      },
      { concurrency: CONCURRENCY }
    );
  } finally {
    progressBar.stop();
  }
}
