import assert from 'node:assert/strict';
import { it } from 'node:test';

import { LARGE_UPLOAD_BYTES, MAX_LARGE_UPLOAD_COUNT } from '../../src/limits';
import { assertError, postPhoto } from '../support/apiClient';
import { createBlockingIdentifier } from '../support/identifiers';
import { createPaddedJpeg } from '../support/photos';
import { startTestApp } from '../support/testApp';

const jpeg = createPaddedJpeg(LARGE_UPLOAD_BYTES + 1);
const uploads = Array.from({ length: MAX_LARGE_UPLOAD_COUNT + 1 }, () => ({
  jpeg,
}));

it('rejects one concurrent large upload too many', async (context) => {
  const identifier = createBlockingIdentifier();
  const { url } = await startTestApp(context, { identifier });
  const pendingResponses = uploads.map((upload) => postPhoto(url, upload));

  const firstResponse = await Promise.race(pendingResponses);
  identifier.unblockCalls();
  await Promise.all(pendingResponses);

  await assertError(firstResponse, 503, 'overloaded');
});

it('accepts the same uploads one after another', async (context) => {
  const { url } = await startTestApp(context);

  for (const upload of uploads) {
    assert.equal((await postPhoto(url, upload)).status, 200);
  }
});
