import assert from 'node:assert/strict';
import { it } from 'node:test';

import { createAllowanceRepository } from '../../src/allowance/allowanceRepository';
import { runConcurrently } from '../support/async';
import { getUsedCount, insertInstall, pool } from '../support/migratedDatabase';
import { lockInstallRow } from '../support/rowLock';

const END_OF_DECEMBER = new Date('2026-12-31T23:59:59.999Z');
const START_OF_JANUARY = new Date('2027-01-01T00:00:00.000Z');

const decemberRepository = createAllowanceRepository(
  pool,
  () => END_OF_DECEMBER
);
const januaryRepository = createAllowanceRepository(
  pool,
  () => START_OF_JANUARY
);
const { signal } = new AbortController();

it('gives a new install 10 scans', async () => {
  assert.equal(
    await decemberRepository.getRemainingScans(crypto.randomUUID()),
    10
  );
});

it('refuses the eleventh scan of a month', async () => {
  const installId = await insertInstall(10, END_OF_DECEMBER);

  assert.equal(await decemberRepository.consumeScan(installId, signal), null);
});

it('reports 10 scans at the start of the next UTC month', async () => {
  const installId = await insertInstall(10, END_OF_DECEMBER);

  assert.equal(await januaryRepository.getRemainingScans(installId), 10);
});

it('restarts the count in the next UTC month', async () => {
  const installId = await insertInstall(10, END_OF_DECEMBER);

  assert.equal(await januaryRepository.consumeScan(installId, signal), 9);
});

it('keeps the newer month when a replica has a slow clock', async () => {
  const installId = await insertInstall(4, START_OF_JANUARY);

  await decemberRepository.consumeScan(installId, signal);

  assert.equal(await januaryRepository.getRemainingScans(installId), 5);
});

it('grants each scan once among 30 concurrent transactions', async () => {
  const installId = crypto.randomUUID();

  const results = await runConcurrently(30, () =>
    decemberRepository.consumeScan(installId, signal)
  );

  assert.deepEqual(
    results.filter((remaining) => remaining !== null).toSorted(),
    [0, 1, 2, 3, 4, 5, 6, 7, 8, 9]
  );
});

it('counts nothing when the signal aborts during the update', async () => {
  const installId = await insertInstall(3, END_OF_DECEMBER);
  const controller = new AbortController();
  const rowLock = await lockInstallRow(installId);
  const pendingCount = decemberRepository.consumeScan(
    installId,
    controller.signal
  );
  await rowLock.waitForBlockedQuery();

  controller.abort();
  rowLock.releaseLock();

  await assert.rejects(pendingCount, { name: 'AbortError' });
  assert.equal(await getUsedCount(installId), 3);
});
