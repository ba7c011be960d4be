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

export function createBlankJpeg(
  width: number,
  height: number
): Promise<Buffer> {
  return sharp({ create: { width, height, channels: 3, background: 'black' } })
    .jpeg()
    .toBuffer();
}
