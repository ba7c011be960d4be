import { getSpecies } from '@finfolio/contract';
import assert from 'node:assert/strict';
import { it } from 'node:test';

import { estimateLength } from '../../src/identification/estimateLength';

function estimateForScore(zScore: number, maxLengthCm: number | null = null) {
  return estimateLength(
    { weights: Float32Array.of(1), bias: 0, typicalLengthSlope: 0 },
    Float32Array.of(zScore),
    { ...getSpecies('northern-pike'), typicalLengthCm: 100, maxLengthCm }
  );
}

it('gives an ordinary fish the typical length', () => {
  assert.equal(estimateForScore(0), 100);
});

it('gives a small-looking fish less than the typical length', () => {
  assert.equal(estimateForScore(-1), 78);
});

it('limits the score to two standard deviations', () => {
  assert.equal(estimateForScore(9), estimateForScore(2));
});

it("never exceeds the species' maximum length", () => {
  assert.equal(estimateForScore(2, 120), 120);
});
