import path from 'node:path';
import sharp from 'sharp';

const PERCH_DRAWING_PATH = path.join(
  import.meta.dirname,
  '../../../assets/species/european-perch.svg'
);

export const PERCH_JPEG: Buffer = await sharp(PERCH_DRAWING_PATH)
  .resize(1024)
  .flatten({ background: 'white' })
  .jpeg({ quality: 70 })
  .toBuffer();

/** The model does not tell these two similar species apart in a drawing. */
export const PERCH_ID_PATTERN = /^(european|yellow)-perch$/;

export function createBlankJpeg(
  width: number,
  height: number
): Promise<Buffer> {
  return sharp({ create: { width, height, channels: 3, background: 'black' } })
    .jpeg()
    .toBuffer();
}

/** Returns the perch, followed by zeros up to `byteCount`. */
export function createPaddedJpeg(byteCount: number): Buffer {
  return Buffer.concat([PERCH_JPEG], byteCount);
}
