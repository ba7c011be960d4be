import assert from 'node:assert/strict';
import { after, it } from 'node:test';
import sharp from 'sharp';

import { scanPhoto } from './support/apiClient';
import { runConcurrently } from './support/async';
import { databaseUrl, insertInstall } from './support/migratedDatabase';
import {
  createBlankJpeg,
  PERCH_ID_PATTERN,
  PERCH_JPEG,
} from './support/photos';
import { spawnServer } from './support/serverProcess';

const REPLICA_COUNT = 2;

const replicaUrls = await runConcurrently(REPLICA_COUNT, () => {
  const server = spawnServer({ DATABASE_URL: databaseUrl });
  after(() => server.stopProcess());
  return server.waitForUrl();
});
const [url] = replicaUrls;

for (const [description, jpeg] of Object.entries({
  'a plain JPEG': PERCH_JPEG,
  'a progressive JPEG': await sharp(PERCH_JPEG)
    .jpeg({ progressive: true })
    .toBuffer(),
  'a CMYK JPEG': await sharp(PERCH_JPEG).toColourspace('cmyk').toBuffer(),
  'a JPEG with an EXIF orientation': await sharp(PERCH_JPEG)
    .rotate(-90)
    .withMetadata({ orientation: 6 })
    .toBuffer(),
  'a JPEG with trailing data': Buffer.concat([
    PERCH_JPEG,
    Buffer.from('video'),
  ]),
  'a JPEG of 6000 by 4000 pixels': await sharp(PERCH_JPEG)
    .resize(6000, 4000, { fit: 'contain', background: 'white' })
    .toBuffer(),
})) {
  it(`identifies a perch in ${description}`, async () => {
    const { speciesId } = await scanPhoto(url, { jpeg });

    assert.match(String(speciesId), PERCH_ID_PATTERN);
  });
}

it('identifies a one-channel JPEG like its three-channel copy', async () => {
  const oneChannelJpeg = await sharp(PERCH_JPEG)
    .toColourspace('b-w')
    .toBuffer();
  const threeChannelJpeg = await sharp(oneChannelJpeg)
    .jpeg({ quality: 100 })
    .toBuffer();

  const actual = await scanPhoto(url, { jpeg: oneChannelJpeg });
  const expected = await scanPhoto(url, { jpeg: threeChannelJpeg });

  assert.equal(actual.speciesId, expected.speciesId);
});

for (const [width, height] of [
  [1024, 768],
  [1, 1],
  [20_000, 1],
]) {
  it(`returns not_fish for a black frame of ${width} by ${height}`, async () => {
    const jpeg = await createBlankJpeg(width, height);

    assert.equal((await scanPhoto(url, { jpeg })).status, 'not_fish');
  });
}

it('keeps the allowance exact across two processes', async () => {
  const installId = await insertInstall(7);

  const results = await runConcurrently(8, (index) =>
    scanPhoto(replicaUrls[index % REPLICA_COUNT], { installId })
  );

  const remainingCounts = results
    .filter(({ status }) => status !== 'limit_reached')
    .map(({ remaining }) => remaining);
  assert.deepEqual(remainingCounts.toSorted(), [0, 1, 2]);
});
