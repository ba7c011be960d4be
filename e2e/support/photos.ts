import { mkdir } from 'node:fs/promises';
import path from 'node:path';

import sharp from 'sharp';

const PHOTO_DIRECTORY = path.resolve('test-results/photos');

/** Chromium plays a JPEG with this extension as its camera. */
export const CAMERA_FEED_PATH = path.join(PHOTO_DIRECTORY, 'perch.mjpeg');
/** Landscape, stored sideways, with an EXIF orientation, a date and GPS tags. */
export const TAGGED_PHOTO_PATH = path.join(PHOTO_DIRECTORY, 'tagged.jpg');
export const BLANK_PHOTO_PATH = path.join(PHOTO_DIRECTORY, 'blank.jpg');

const BACKGROUND = '#b8c4b0';

export async function writePhotos(): Promise<void> {
  await mkdir(PHOTO_DIRECTORY, { recursive: true });
  const perch = await sharp('assets/species/european-perch.svg')
    .resize(1280, 960, { fit: 'contain', background: BACKGROUND })
    .flatten({ background: BACKGROUND })
    .toBuffer();

  await sharp(perch).jpeg().toFile(CAMERA_FEED_PATH);
  await sharp(perch)
    .rotate(-90)
    .withMetadata({ orientation: 6 })
    .withExifMerge({
      IFD2: { DateTimeOriginal: '2026:07:04 10:11:12' },
      IFD3: {
        GPSLatitudeRef: 'N',
        GPSLatitude: '45/1 52/1 16/1',
        GPSLongitudeRef: 'E',
        GPSLongitude: '6/1 9/1 56/1',
      },
    })
    .toFile(TAGGED_PHOTO_PATH);
  await sharp({
    create: { width: 800, height: 600, channels: 3, background: 'white' },
  }).toFile(BLANK_PHOTO_PATH);
}
