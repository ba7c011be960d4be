import type { Candidate } from '@finfolio/contract';
import { workerData } from 'node:worker_threads';

import { loadPipeline } from '../identification/pipeline';

const pipeline = await loadPipeline(workerData.modelDirectory);

export function identifyPhoto(jpeg: Uint8Array): Promise<Candidate[]> {
  return pipeline.identifyPhoto(jpeg);
}
