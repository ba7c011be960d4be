import assert from 'node:assert/strict';
import { it, type TestContext } from 'node:test';

import { postPhoto } from '../support/apiClient';
import { runConcurrently, waitUntil } from '../support/async';
import {
  databaseUrl,
  getUsedCount,
  insertInstall,
} from '../support/migratedDatabase';
import { lockInstallRow } from '../support/rowLock';
import { spawnServer } from '../support/serverProcess';

const REQUEST_COUNT = 4;

async function startServer(context: TestContext) {
  const server = spawnServer({ DATABASE_URL: databaseUrl });
  context.after(() => server.stopProcess('SIGKILL'));
  return { ...server, url: await server.waitForUrl() };
}

it('on SIGTERM under load', async (context) => {
  const { url, output, stopProcess } = await startServer(context);
  const installId = crypto.randomUUID();
  const pendingResponses = runConcurrently(REQUEST_COUNT, () =>
    postPhoto(url, { installId })
  );
  await waitUntil(
    () => output.stdout.match(/incoming request/g)?.length === REQUEST_COUNT
  );

  const exitCode = await stopProcess('SIGTERM');

  // On a slow machine the queue can shed a request, with or without SIGTERM.
  const servedResponses = (await pendingResponses).filter(
    ({ headers }) => !headers.has('retry-after')
  );
  await context.test('finishes the requests in progress', () => {
    const statuses = new Set(servedResponses.map(({ status }) => status));
    assert.deepEqual([...statuses], [200]);
  });
  await context.test('counts exactly the delivered results', async () => {
    assert.equal(await getUsedCount(installId), servedResponses.length);
  });
  await context.test('exits cleanly', () => {
    assert.deepEqual([exitCode, output.stderr], [0, '']);
  });
});

it('counts nothing when the process is killed during a scan', async (context) => {
  const { url, stopProcess } = await startServer(context);
  const installId = await insertInstall(3);
  const rowLock = await lockInstallRow(installId);
  const connectionFailure = assert.rejects(postPhoto(url, { installId }));
  await rowLock.waitForBlockedQuery();

  await stopProcess('SIGKILL');
  rowLock.releaseLock();

  await connectionFailure;
  // This lock is granted once the killed server's transaction has ended.
  (await lockInstallRow(installId)).releaseLock();
  assert.equal(await getUsedCount(installId), 3);
});
