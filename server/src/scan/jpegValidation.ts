import sharp from 'sharp';

import { ApiError } from '../apiError';
import { MAX_PHOTO_MEGAPIXELS } from '../limits';

const JPEG_SIGNATURE = Buffer.from([0xff, 0xd8, 0xff]);

// libvips would otherwise keep recent photos in memory after their requests.
sharp.cache(false);

function throwCorruptJpeg(cause: unknown): never {
  throw new ApiError('corrupt_jpeg', { cause });
}

/** Checks the format and the dimensions without decoding any pixel. */
export async function validateJpegHeader(jpeg: Buffer): Promise<void> {
  if (!jpeg.subarray(0, JPEG_SIGNATURE.length).equals(JPEG_SIGNATURE)) {
    throw new ApiError('not_jpeg');
  }
  const { width, height } = await sharp(jpeg, { limitInputPixels: false })
    .metadata()
    .catch(throwCorruptJpeg);
  if (width * height > MAX_PHOTO_MEGAPIXELS * 1_000_000) {
    throw new ApiError('too_many_pixels');
  }
}

/** Decodes the whole image at a small size, which reveals a truncation. */
export async function validateJpegData(jpeg: Buffer): Promise<void> {
  await sharp(jpeg, { failOn: 'error' })
    .resize(8, 8, { fit: 'fill' })
    .raw()
    .toBuffer()
    .catch(throwCorruptJpeg);
}
