import assert from 'node:assert/strict';
import { mkdtemp, readdir, rm, symlink, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { it, mock, type TestContext } from 'node:test';

import { ENCODER_SPECS } from '../../src/encoders/encoderSpecs';
import { prepareEncoders } from '../../src/encoders/prepareEncoders';
import { prepareModelDirectory } from '../../training/prepareModelDirectory';

const specs = Object.values(ENCODER_SPECS);
const weightFileNames = specs.map(({ weights }) => weights.fileName);
const graphFileNames = specs.map(({ graphFileName }) => graphFileName);

const preparedDirectory = await prepareModelDirectory();
mock.method(globalThis, 'fetch', () => Promise.reject(new Error('offline')));

async function createTemporaryDirectory(context: TestContext) {
  const directory = await mkdtemp(path.join(tmpdir(), 'finfolio-'));
  context.after(() => rm(directory, { recursive: true }));
  return directory;
}

it('leaves only weights and graphs after two concurrent starts', async (context) => {
  const directory = await createTemporaryDirectory(context);
  for (const fileName of weightFileNames) {
    await symlink(
      path.resolve(preparedDirectory, fileName),
      path.join(directory, fileName)
    );
  }

  await Promise.all([prepareEncoders(directory), prepareEncoders(directory)]);

  assert.deepEqual(
    new Set(await readdir(directory)),
    new Set([...weightFileNames, ...graphFileNames])
  );
});

it('needs neither network nor weights once the graphs exist', async (context) => {
  const directory = await createTemporaryDirectory(context);
  for (const fileName of graphFileNames) {
    await writeFile(path.join(directory, fileName), '');
  }

  await assert.doesNotReject(prepareEncoders(directory));
});

it('releases its lock after a failed download', async (context) => {
  const directory = await createTemporaryDirectory(context);

  await assert.rejects(prepareEncoders(directory), /Could not download/);

  assert.deepEqual(await readdir(directory), []);
});
