import type { Candidate } from '@finfolio/contract';
import { Piscina } from 'piscina';
import sharp from 'sharp';

import type { Identifier } from './identifier';

/**
 * A worker that spends this long on one photo is hung, and is terminated.
 * Termination during a native call aborts the whole process.
 */
const WORKER_TIMEOUT_MS = 120_000;

export interface WorkerIdentifier extends Identifier {
  workerPool: Piscina<Uint8Array, Candidate[]>;
}

/**
 * Loads the model in a worker thread, because inference blocks its thread.
 * Piscina replaces a worker that ends.
 */
export async function startWorkerIdentifier(
  modelDirectory: string
): Promise<WorkerIdentifier> {
  // onnxruntime reads the native environment, which only the main thread's
  // process.env writes to. A worker's process.env is a copy.
  process.env.ORT_DISABLE_TELEMETRY = '1';

  const workerPool = new Piscina<Uint8Array, Candidate[]>({
    filename: new URL('workerEntry.js', import.meta.url).href,
    name: 'identifyPhoto',
    workerData: { modelDirectory },
    // One inference already uses every core.
    minThreads: 1,
    maxThreads: 1,
  });

  // The first inference allocates its buffers and proves that the model runs.
  await workerPool.run(await createWarmUpPhoto()).catch((cause: Error) => {
    throw new Error(
      `Cannot load the model from MODEL_DIRECTORY ${modelDirectory} (${cause.message}).`,
      { cause }
    );
  });

  let isReady = true;
  workerPool.on('workerDestroy', () => (isReady = false));
  workerPool.on('workerCreate', () => (isReady = true));

  return {
    workerPool,
    isReady: () => isReady,
    identifyPhoto: (jpeg) =>
      workerPool.run(jpeg, { signal: AbortSignal.timeout(WORKER_TIMEOUT_MS) }),
  };
}

function createWarmUpPhoto(): Promise<Buffer> {
  return sharp({
    create: { width: 1024, height: 768, channels: 3, background: 'gray' },
  })
    .jpeg()
    .toBuffer();
}
