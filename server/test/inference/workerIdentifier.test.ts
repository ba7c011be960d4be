import assert from 'node:assert/strict';
import { after, beforeEach, it } from 'node:test';

import { startWorkerIdentifier } from '../../src/inference/workerIdentifier';
import { prepareModelDirectory } from '../../training/prepareModelDirectory';
import { assertError, postPhoto } from '../support/apiClient';
import { waitUntil } from '../support/async';
import { getUsedCount } from '../support/migratedDatabase';
import { PERCH_ID_PATTERN, PERCH_JPEG } from '../support/photos';
import { startTestApp } from '../support/testApp';

const modelDirectory = await prepareModelDirectory();
delete process.env.ORT_DISABLE_TELEMETRY;
const identifier = await startWorkerIdentifier(modelDirectory);

beforeEach(() => waitUntil(identifier.isReady));
after(() => identifier.workerPool.close());

// The worker exits by itself, because `terminate()` during a native
// onnxruntime call aborts the whole process.
function exitWorker() {
  return identifier.workerPool.run(PERCH_JPEG, {
    filename: new URL('../support/exitWorker.js', import.meta.url).href,
    name: 'exitWorker',
  });
}

it('disables telemetry in the environment of the process', () => {
  assert.equal(process.env.ORT_DISABLE_TELEMETRY, '1');
});

it('answers 500, uncounted, when the worker ends during a scan', async (context) => {
  const { url } = await startTestApp(context, {
    identifier: { ...identifier, identifyPhoto: exitWorker },
  });
  const installId = crypto.randomUUID();

  await assertError(await postPhoto(url, { installId }), 500, 'internal_error');

  assert.equal(await getUsedCount(installId), 0);
});

it('is not ready while the next worker loads the model', async () => {
  await assert.rejects(exitWorker(), /worker exited/);

  assert.equal(identifier.isReady(), false);
});

it('identifies again after the worker ends', async () => {
  await assert.rejects(exitWorker(), /worker exited/);

  const [suggestion] = await identifier.identifyPhoto(PERCH_JPEG);

  assert.match(suggestion.speciesId, PERCH_ID_PATTERN);
});
