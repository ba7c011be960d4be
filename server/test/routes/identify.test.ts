import { createEmptyResponse } from '@finfolio/contract';
import assert from 'node:assert/strict';
import { it } from 'node:test';

import { assertError, postPhoto, scanPhoto } from '../support/apiClient';
import { runConcurrently } from '../support/async';
import {
  createCandidate,
  createFailingIdentifier,
  createFixedIdentifier,
} from '../support/identifiers';
import { getUsedCount, insertInstall } from '../support/migratedDatabase';
import { createBlankJpeg } from '../support/photos';
import { startTestApp } from '../support/testApp';

it('returns the suggestion, its alternatives and the scans left', async (context) => {
  const suggestion = createCandidate();
  const alternative = createCandidate({ speciesId: 'zander', confidence: 0.1 });
  const identifier = createFixedIdentifier([suggestion, alternative]);
  const { url } = await startTestApp(context, { identifier });

  assert.deepEqual(await scanPhoto(url), {
    status: 'ok',
    ...suggestion,
    alternatives: [alternative],
    remaining: 9,
  });
});

it('counts a not_fish result', async (context) => {
  const identifier = createFixedIdentifier([]);
  const { url } = await startTestApp(context, { identifier });

  assert.deepEqual(await scanPhoto(url), createEmptyResponse('not_fish', 9));
});

for (const entitlement of ['free', 'expired']) {
  it(`returns limit_reached for "${entitlement}" with no scans left`, async (context) => {
    const { url } = await startTestApp(context);
    const installId = await insertInstall(10);

    const result = await scanPhoto(url, { installId, entitlement });

    assert.deepEqual(result, createEmptyResponse('limit_reached', 0));
  });
}

it('skips the model when no scans are left', async (context) => {
  const identifier = createFixedIdentifier();
  const { url } = await startTestApp(context, { identifier });

  await scanPhoto(url, { installId: await insertInstall(10) });

  assert.equal(identifier.identifyPhoto.mock.callCount(), 0);
});

for (const entitlement of ['trial', 'active']) {
  it(`has no limit for "${entitlement}"`, async (context) => {
    const { url } = await startTestApp(context);
    const installId = await insertInstall(10);

    const result = await scanPhoto(url, { installId, entitlement });

    assert.deepEqual([result.status, result.remaining], ['ok', null]);
  });
}

it('uses no free scan for a subscriber', async (context) => {
  const { url } = await startTestApp(context);
  const installId = await insertInstall(3);

  await scanPhoto(url, { installId, entitlement: 'active' });

  assert.equal(await getUsedCount(installId), 3);
});

it('treats an upper-case installId as the same install', async (context) => {
  const { url } = await startTestApp(context);
  const installId = await insertInstall(3);

  const result = await scanPhoto(url, { installId: installId.toUpperCase() });

  assert.equal(result.remaining, 6);
});

it('takes the month from the injected clock', async (context) => {
  const date = new Date('2020-05-31T23:59:59Z');
  const { url } = await startTestApp(context, { clock: () => date });
  const installId = await insertInstall(10, date);

  const result = await scanPhoto(url, { installId });

  assert.equal(result.status, 'limit_reached');
});

it('yields exactly 10 results for 30 concurrent photos', async (context) => {
  const { url } = await startTestApp(context);
  const installId = crypto.randomUUID();
  const jpegs = await runConcurrently(30, (index) =>
    createBlankJpeg(64 + index, 64)
  );

  const results = await Promise.all(
    jpegs.map((jpeg) => scanPhoto(url, { installId, jpeg }))
  );

  assert.equal(results.filter(({ status }) => status === 'ok').length, 10);
});

it('counts nothing when the model fails', async (context) => {
  const identifier = createFailingIdentifier(new Error('inference failed'));
  const { url } = await startTestApp(context, { identifier });
  const installId = crypto.randomUUID();

  await assertError(await postPhoto(url, { installId }), 500, 'internal_error');

  assert.equal(await getUsedCount(installId), 0);
});
