import type { Candidate } from '@finfolio/contract';
import { mock } from 'node:test';

import { createDeferred } from './async';

export function createCandidate(overrides?: Partial<Candidate>): Candidate {
  return {
    speciesId: 'european-perch',
    confidence: 0.9,
    traits: ['Dark vertical bars', 'Red lower fins'],
    lengthCm: 32,
    ...overrides,
  };
}

export function createFixedIdentifier(candidates = [createCandidate()]) {
  return {
    identifyPhoto: mock.fn(async () => candidates),
    isReady: () => true,
  };
}

export function createFailingIdentifier(error: Error) {
  return { identifyPhoto: () => Promise.reject(error), isReady: () => true };
}

/** Creates an identifier whose calls stay pending until `unblockCalls`. */
export function createBlockingIdentifier() {
  const firstCall = createDeferred();
  const unblocking = createDeferred();
  return {
    identifyPhoto: mock.fn(async () => {
      firstCall.resolve();
      await unblocking.promise;
      return [createCandidate()];
    }),
    isReady: () => true,
    waitForFirstCall: () => firstCall.promise,
    unblockCalls: unblocking.resolve,
  };
}
