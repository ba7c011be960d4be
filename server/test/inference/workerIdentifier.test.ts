import assert from 'node:assert/strict';
import { after, beforeEach, it } from 'node:test';

import { DEFAULT_MODEL_DIRECTORY } from '../../src/encoders/modelDirectory';
import { prepareEncoders } from '../../src/encoders/prepareEncoders';
import { startWorkerIdentifier } from '../../src/inference/workerIdentifier';
import { waitUntil } from '../support/async';
import { PERCH_JPEG } from '../support/photos';

const modelDirectory = process.env.MODEL_DIRECTORY || DEFAULT_MODEL_DIRECTORY;
await prepareEncoders(modelDirectory);
delete process.env.ORT_DISABLE_TELEMETRY;
const identifier = await startWorkerIdentifier(modelDirectory);

beforeEach(() => waitUntil(identifier.isReady));
after(() => identifier.workerPool.close());

function terminateWorker(): Promise<number> {
  return identifier.workerPool.threads[0].terminate();
}

it('disables telemetry in the environment of the process', () => {
  assert.equal(process.env.ORT_DISABLE_TELEMETRY, '1');
});

it('fails the running identification when the worker ends', async () => {
  const pendingCandidates = identifier.identifyPhoto(PERCH_JPEG);

  void terminateWorker();

  await assert.rejects(pendingCandidates, /worker exited/);
});

it('is not ready while the next worker loads the model', async () => {
  await terminateWorker();

  assert.equal(identifier.isReady(), false);
});

it('identifies again after the worker ends', async () => {
  await terminateWorker();

  const [suggestion] = await identifier.identifyPhoto(PERCH_JPEG);

  assert.equal(suggestion.speciesId, 'european-perch');
});
