import assert from 'node:assert/strict';
import { it } from 'node:test';
import { sampleCorrelation } from 'simple-statistics';

import { loadEncoders } from '../../src/encoders/loadEncoders';
import { readHeads } from '../../src/identification/heads';
import {
  decodePhoto,
  openImage,
  renderImage,
  type RgbImage,
} from '../../src/identification/image';
import { cropFish } from '../../src/identification/locateFish';
import { rotateImage, VIEWS } from '../../training/data/views';
import { prepareModelDirectory } from '../../training/prepareModelDirectory';
import { assertClose } from '../support/assertClose';
import { PERCH_JPEG } from '../support/photos';

const encoders = await loadEncoders(await prepareModelDirectory());
const heads = await readHeads();
const perch = await decodePhoto(PERCH_JPEG);

async function createCropThumbnail(image: RgbImage): Promise<number[]> {
  const { crop } = await cropFish(encoders.locator, heads.locator, image);
  const thumbnail = await renderImage(
    openImage(crop).resize(16, 10, { fit: 'fill' })
  );
  return [...thumbnail.pixels];
}

for (const degrees of [90, 180, 270]) {
  it(`restores a fish that is rotated by ${degrees} degrees`, async () => {
    const correlation = sampleCorrelation(
      await createCropThumbnail(await rotateImage(perch, degrees)),
      await createCropThumbnail(perch)
    );

    assert.ok(correlation > 0.8, `correlation is ${correlation}`);
  });
}

it('crops closely around a small fish', async () => {
  const image = await VIEWS.thirdSize(perch);

  const { crop } = await cropFish(encoders.locator, heads.locator, image);

  assertClose(crop.width / image.width, 1 / 3, 0.1);
});
