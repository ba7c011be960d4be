import type { FastifyInstance } from 'fastify';
import assert from 'node:assert/strict';
import { once } from 'node:events';
import { it } from 'node:test';

import { MAX_QUEUE_LENGTH } from '../../src/limits';
import { assertError, postPhoto, scanPhoto } from '../support/apiClient';
import { createBlockingIdentifier } from '../support/identifiers';
import { getUsedCount } from '../support/migratedDatabase';
import { startTestApp } from '../support/testApp';

/** Sends a scan, and returns a function that disconnects its client. */
async function startScan(app: FastifyInstance, installId?: string) {
  const controller = new AbortController();
  const pendingResponse = postPhoto(app.listeningOrigin, {
    installId,
    signal: controller.signal,
  });
  const [, serverResponse] = await once(app.server, 'request');

  return async function disconnectClient() {
    controller.abort();
    await Promise.allSettled([pendingResponse, once(serverResponse, 'close')]);
  };
}

it('counts nothing when the client disconnects during inference', async (context) => {
  const identifier = createBlockingIdentifier();
  const { app, url } = await startTestApp(context, { identifier });
  const installId = crypto.randomUUID();
  const disconnectClient = await startScan(app, installId);
  await identifier.waitForFirstCall();

  await disconnectClient();
  identifier.unblockCalls();

  assert.equal((await scanPhoto(url, { installId })).remaining, 9);
});

it('never identifies the photo of a client that left the queue', async (context) => {
  const identifier = createBlockingIdentifier();
  const { app, url } = await startTestApp(context, { identifier });
  const runningScan = scanPhoto(url);
  await identifier.waitForFirstCall();
  const disconnectClient = await startScan(app);

  await disconnectClient();
  identifier.unblockCalls();
  await Promise.all([runningScan, scanPhoto(url)]);

  assert.equal(identifier.identifyPhoto.mock.callCount(), 2);
});

it('answers 503 at the deadline, uncounted', async (context) => {
  const identifier = createBlockingIdentifier();
  const { url } = await startTestApp(context, { identifier, deadlineMs: 300 });
  const installId = crypto.randomUUID();

  const response = await postPhoto(url, { installId });
  identifier.unblockCalls();

  await assertError(response, 503, 'deadline_exceeded');
  assert.equal(await getUsedCount(installId), 0);
});

it('with a full queue', async (context) => {
  const identifier = createBlockingIdentifier();
  const { url } = await startTestApp(context, { identifier });
  const pendingResponses = Array.from({ length: MAX_QUEUE_LENGTH + 2 }, () =>
    postPhoto(url)
  );

  const firstResponse = await Promise.race(pendingResponses);

  await context.test('answers 503 with Retry-After', async () => {
    await assertError(firstResponse, 503, 'overloaded');
    assert.equal(firstResponse.headers.get('retry-after'), '1');
  });
  await context.test('still answers /health', async () => {
    assert.equal((await fetch(`${url}/health`)).status, 200);
  });

  identifier.unblockCalls();
  await Promise.all(pendingResponses);
});
