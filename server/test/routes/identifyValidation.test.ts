import { INSTALL_ID_HEADER } from '@finfolio/contract';
import assert from 'node:assert/strict';
import { once } from 'node:events';
import http from 'node:http';
import { it } from 'node:test';
import sharp from 'sharp';

import type { ApiErrorCode } from '../../src/apiError';
import { MAX_PHOTO_BYTES } from '../../src/limits';
import {
  assertError,
  postPhoto,
  readResult,
  scanPhoto,
  type ScanOptions,
} from '../support/apiClient';
import { getUsedCount } from '../support/migratedDatabase';
import {
  createBlankJpeg,
  createPaddedJpeg,
  PERCH_JPEG,
} from '../support/photos';
import { startTestApp } from '../support/testApp';

const progressiveJpeg = await sharp(PERCH_JPEG)
  .jpeg({ progressive: true })
  .toBuffer();

function truncateJpeg(jpeg: Buffer, fraction: number): Buffer {
  return jpeg.subarray(0, Math.floor(jpeg.length * fraction));
}

function postWithHeaders(url: string, headers: Record<string, string>) {
  return fetch(`${url}/identify`, {
    method: 'POST',
    headers: { 'content-type': 'image/jpeg', ...headers },
    body: new Uint8Array(PERCH_JPEG),
  });
}

const INVALID_REQUESTS: [string, ScanOptions, number, ApiErrorCode][] = [
  ['a malformed installId', { installId: 'abc' }, 400, 'invalid_install_id'],
  ['an unknown entitlement', { entitlement: 'x' }, 400, 'invalid_entitlement'],
  ['an empty body', { jpeg: Buffer.alloc(0) }, 400, 'empty_body'],
  ['a text body', { jpeg: Buffer.from('perch') }, 400, 'not_jpeg'],
  [
    'a PNG body',
    { jpeg: await sharp(PERCH_JPEG).png().toBuffer() },
    400,
    'not_jpeg',
  ],
  [
    'a JPEG truncated in its header',
    { jpeg: PERCH_JPEG.subarray(0, 30) },
    400,
    'corrupt_jpeg',
  ],
  [
    'a JPEG without its last 1%',
    { jpeg: truncateJpeg(PERCH_JPEG, 0.99) },
    400,
    'corrupt_jpeg',
  ],
  [
    'half of a progressive JPEG',
    { jpeg: truncateJpeg(progressiveJpeg, 0.5) },
    400,
    'corrupt_jpeg',
  ],
  [
    'a body one byte over 5 MB',
    { jpeg: createPaddedJpeg(MAX_PHOTO_BYTES + 1) },
    413,
    'body_too_large',
  ],
  [
    'a JPEG over 25 megapixels',
    { jpeg: await createBlankJpeg(5001, 5000) },
    413,
    'too_many_pixels',
  ],
  [
    'another content type',
    { contentType: 'application/json' },
    415,
    'unsupported_media_type',
  ],
];

const JPEGS_AT_THE_LIMITS = {
  'exactly 5 MB': createPaddedJpeg(MAX_PHOTO_BYTES),
  'exactly 25 megapixels': await createBlankJpeg(5000, 5000),
};

for (const [description, options, status, code] of INVALID_REQUESTS) {
  it(`rejects ${description} with ${code}, uncounted`, async (context) => {
    const { url } = await startTestApp(context);
    const installId = crypto.randomUUID();

    const response = await postPhoto(url, { installId, ...options });

    await assertError(response, status, code);
    assert.equal(await getUsedCount(installId), 0);
  });
}

for (const [description, jpeg] of Object.entries(JPEGS_AT_THE_LIMITS)) {
  it(`accepts a JPEG of ${description}`, async (context) => {
    const { url } = await startTestApp(context);

    assert.equal((await scanPhoto(url, { jpeg })).status, 'ok');
  });
}

it('rejects a request without X-Install-Id', async (context) => {
  const { url } = await startTestApp(context);

  await assertError(await postWithHeaders(url, {}), 400, 'invalid_install_id');
});

it('treats a request without X-Entitlement as free', async (context) => {
  const { url } = await startTestApp(context);

  const response = await postWithHeaders(url, {
    [INSTALL_ID_HEADER]: crypto.randomUUID(),
  });

  assert.equal((await readResult(response)).remaining, 9);
});

it('lets a client finish an oversized upload and read the 413', async (context) => {
  const { url } = await startTestApp(context);
  const request = http.request(`${url}/identify`, {
    method: 'POST',
    headers: { 'content-type': 'image/jpeg' },
  });

  const [[response]] = await Promise.all([
    once(request, 'response'),
    once(request.end(createPaddedJpeg(6 * MAX_PHOTO_BYTES)), 'finish'),
  ]);

  assert.equal(response.statusCode, 413);
});
