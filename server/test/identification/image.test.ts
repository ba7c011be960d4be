import assert from 'node:assert/strict';
import { it } from 'node:test';
import sharp from 'sharp';

import {
  cropImage,
  decodePhoto,
  type RgbImage,
} from '../../src/identification/image';
import { createBlankJpeg } from '../support/photos';

function createGreyImage(rows: number[][]): RgbImage {
  const pixels = rows.flat().flatMap((value) => [value, value, value]);
  return {
    pixels: Buffer.from(pixels),
    width: rows[0].length,
    height: rows.length,
  };
}

const IMAGE = createGreyImage([
  [1, 2, 3],
  [4, 5, 6],
]);

it('applies the EXIF orientation', async () => {
  const jpeg = await sharp(await createBlankJpeg(40, 20))
    .withMetadata({ orientation: 6 })
    .toBuffer();

  const { width, height } = await decodePhoto(jpeg);

  assert.deepEqual([width, height], [20, 40]);
});

for (const colorSpace of ['b-w', 'cmyk']) {
  it(`decodes a ${colorSpace} JPEG to three channels`, async () => {
    const jpeg = await sharp(await createBlankJpeg(4, 2))
      .toColourspace(colorSpace)
      .toBuffer();

    assert.equal((await decodePhoto(jpeg)).pixels.length, 4 * 2 * 3);
  });
}

it('reduces a large photo to the size of an upload', async () => {
  const { width, height } = await decodePhoto(
    await createBlankJpeg(4096, 2048)
  );

  assert.deepEqual([width, height], [1024, 512]);
});

it('levels a vertical box', async () => {
  const box = {
    centerX: 2.5,
    centerY: 1,
    width: 2,
    height: 1,
    angle: Math.PI / 2,
  };

  assert.deepEqual(await cropImage(IMAGE, box), createGreyImage([[3, 6]]));
});

it('clips a box to the image', async () => {
  const box = { centerX: 0, centerY: 0, width: 4, height: 2, angle: 0 };

  assert.deepEqual(await cropImage(IMAGE, box), createGreyImage([[1, 2]]));
});
