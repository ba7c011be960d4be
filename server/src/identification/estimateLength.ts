import type { Species } from '@finfolio/contract';

import { applyHead, type LinearHead } from './linearHead';

/** Scores how large the fish looks in the scene, in standard deviations. */
export interface SizeHead extends LinearHead {
  /** The expected score is this slope × log(typicalLengthCm). */
  typicalLengthSlope: number;
}

const LOG_LENGTH_DEVIATION = 0.25;
const MAX_Z_SCORE = 2;

/** Scales the species' typical length by how large this fish looks for it. */
export function estimateLength(
  head: SizeHead,
  sceneEmbedding: Float32Array,
  { typicalLengthCm, maxLengthCm }: Species
): number {
  const zScore =
    applyHead(head, sceneEmbedding) -
    head.typicalLengthSlope * Math.log(typicalLengthCm);
  const clampedZScore = Math.min(Math.max(zScore, -MAX_Z_SCORE), MAX_Z_SCORE);
  const lengthCm =
    typicalLengthCm * Math.exp(LOG_LENGTH_DEVIATION * clampedZScore);
  return Math.min(Math.round(lengthCm), maxLengthCm ?? Infinity);
}
