import { execFile } from 'node:child_process';
import { existsSync } from 'node:fs';
import { access, constants, mkdir } from 'node:fs/promises';
import path from 'node:path';
import { promisify } from 'node:util';
import { lock } from 'proper-lockfile';

import { downloadHubFile } from './downloadHubFile';
import { ENCODER_SPECS } from './encoderSpecs';

/** Waits up to two hours for the download of another process. */
const LOCK_RETRIES = { retries: 7200, factor: 1, minTimeout: 1000 };

function hasAllGraphs(modelDirectory: string): boolean {
  return Object.values(ENCODER_SPECS).every(({ graphFileName }) =>
    existsSync(path.join(modelDirectory, graphFileName))
  );
}

/** Builds in a child process, whose exit returns the memory to the system. */
async function buildGraphs(modelDirectory: string): Promise<void> {
  await promisify(execFile)(process.execPath, [
    '--import',
    import.meta.resolve('tsx'),
    path.join(import.meta.dirname, 'buildGraphs.ts'),
    modelDirectory,
  ]);
}

/**
 * Downloads the weights and builds the encoder graphs in `modelDirectory`,
 * unless the graphs are there. Concurrent processes do the work once.
 */
export async function prepareEncoders(modelDirectory: string): Promise<void> {
  if (hasAllGraphs(modelDirectory)) {
    return;
  }

  await mkdir(modelDirectory, { recursive: true });
  // The lock retries on every error, so a read-only directory must fail here.
  await access(modelDirectory, constants.W_OK);
  const releaseLock = await lock(modelDirectory, {
    lockfilePath: path.join(modelDirectory, 'prepare.lock'),
    retries: LOCK_RETRIES,
  });
  try {
    if (!hasAllGraphs(modelDirectory)) {
      for (const { weights } of Object.values(ENCODER_SPECS)) {
        await downloadHubFile(weights, modelDirectory);
      }
      await buildGraphs(modelDirectory);
    }
  } finally {
    await releaseLock();
  }
}
