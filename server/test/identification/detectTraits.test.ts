import { getSpecies } from '@finfolio/contract';
import assert from 'node:assert/strict';
import { it } from 'node:test';

import { detectTraits } from '../../src/identification/detectTraits';

const SPECIES = {
  ...getSpecies('european-perch'),
  traits: ['a', 'b', 'c', 'd', 'e'].map((tag) => ({
    tag,
    phrase: tag.toUpperCase(),
  })),
};

function detectWithScores(scoresByTag: Record<string, number>): string[] {
  const heads = Object.entries(scoresByTag).map(([tag, score]) => [
    tag,
    { weights: Float32Array.of(score), bias: 0 },
  ]);
  return detectTraits(Object.fromEntries(heads), Float32Array.of(1), SPECIES);
}

it('lists the four strongest traits, strongest first', () => {
  const phrases = detectWithScores({ a: 0.6, b: 0.9, c: 0.7, d: 1, e: 0.8 });

  assert.deepEqual(phrases, ['D', 'B', 'E', 'C']);
});

it('omits a trait that the photo does not show', () => {
  assert.deepEqual(detectWithScores({ a: 0.9, b: 0.1 }), ['A']);
});

it('lists weak traits only to reach two', () => {
  assert.deepEqual(detectWithScores({ a: 0.9, b: 0.4, c: 0.3 }), ['A', 'B']);
});

it('omits a trait that the species does not have', () => {
  assert.deepEqual(detectWithScores({ a: 0.9, z: 1 }), ['A']);
});
