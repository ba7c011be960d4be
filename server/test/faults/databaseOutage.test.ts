import assert from 'node:assert/strict';
import { it, type TestContext } from 'node:test';

import {
  assertError,
  deleteInstall,
  postPhoto,
  scanPhoto,
} from '../support/apiClient';
import { startDatabaseProxy } from '../support/databaseProxy';
import { createBlockingIdentifier } from '../support/identifiers';
import {
  databaseUrl,
  getUsedCount,
  insertInstall,
} from '../support/migratedDatabase';
import { lockInstallRow } from '../support/rowLock';
import { startTestApp, type TestAppOptions } from '../support/testApp';

async function startProxiedApp(context: TestContext, options?: TestAppOptions) {
  const proxy = await startDatabaseProxy(context, databaseUrl);
  const settings = { DATABASE_URL: proxy.databaseUrl };
  const { url } = await startTestApp(context, { settings, ...options });
  // Leaves an idle connection in each pool for the outage to break.
  await deleteInstall(url, crypto.randomUUID());
  await fetch(`${url}/health`);
  return { url, ...proxy };
}

it('answers 500, uncounted, when the database is lost during inference', async (context) => {
  const identifier = createBlockingIdentifier();
  const { url, stopProxy } = await startProxiedApp(context, { identifier });
  const installId = crypto.randomUUID();
  const pendingResponse = postPhoto(url, { installId });
  await identifier.waitForFirstCall();

  stopProxy();
  identifier.unblockCalls();

  await assertError(await pendingResponse, 500, 'internal_error');
  assert.equal(await getUsedCount(installId), 0);
});

it('rolls back a count that the outage interrupts', async (context) => {
  const { url, stopProxy, restartProxy } = await startProxiedApp(context);
  const installId = await insertInstall(3);
  const rowLock = await lockInstallRow(installId);
  const pendingResponse = postPhoto(url, { installId });
  await rowLock.waitForBlockedQuery();

  stopProxy();
  rowLock.releaseLock();

  await assertError(await pendingResponse, 500, 'internal_error');
  await restartProxy();
  assert.equal((await scanPhoto(url, { installId })).remaining, 6);
});

it('fails a deletion, so that the app retries it', async (context) => {
  const { url, stopProxy } = await startProxiedApp(context);
  stopProxy();

  const response = await deleteInstall(url, crypto.randomUUID());

  await assertError(response, 500, 'internal_error');
});

it('answers 503 at /health during the outage', async (context) => {
  const { url, stopProxy } = await startProxiedApp(context);

  stopProxy();

  await assertError(await fetch(`${url}/health`), 503, 'database_unavailable');
});

it('answers 200 at /health after the outage', async (context) => {
  const { url, stopProxy, restartProxy } = await startProxiedApp(context);
  stopProxy();
  await fetch(`${url}/health`);

  await restartProxy();

  assert.equal((await fetch(`${url}/health`)).status, 200);
});
