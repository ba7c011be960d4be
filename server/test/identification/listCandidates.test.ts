import { CATALOG, LOW_CONFIDENCE_THRESHOLD } from '@finfolio/contract';
import assert from 'node:assert/strict';
import { it } from 'node:test';

import { type Heads, readHeads } from '../../src/identification/heads';
import { listCandidates } from '../../src/identification/pipeline';

const committedHeads = await readHeads();
const ZEROS = new Float32Array(committedHeads.classes[0].weights.length);
const FEATURES = {
  sceneEmbedding: ZEROS,
  combinedEmbedding: ZEROS,
  cropFeatures: ZEROS,
};

/** The first species has the logit 10, and the other species have 0. */
function createHeads({ otherFishLogit = 0, notFishLogit = 0 }): Heads {
  const speciesLogits = CATALOG.map((_, index) => (index === 0 ? 10 : 0));
  return {
    ...committedHeads,
    classes: [...speciesLogits, otherFishLogit, notFishLogit].map((bias) => ({
      bias,
      weights: ZEROS,
      promptEmbeddings: [ZEROS],
    })),
    marginThresholds: { notFish: 0, otherFish: 0, possiblyOtherFish: -2 },
    temperature: 1,
  };
}

it('is confident of a species that leads every other class', () => {
  const [best] = listCandidates(createHeads({}), FEATURES);

  assert.ok(best.confidence > 0.99);
});

it('shows a fish that may be outside the catalog as low confidence', () => {
  const [best] = listCandidates(createHeads({ otherFishLogit: 9 }), FEATURES);

  assert.ok(best.confidence < LOW_CONFIDENCE_THRESHOLD);
});

it('refuses a fish outside the catalog', () => {
  const heads = createHeads({ otherFishLogit: 11 });

  assert.deepEqual(listCandidates(heads, FEATURES), []);
});

it('refuses a photo without a fish', () => {
  const heads = createHeads({ notFishLogit: 11 });

  assert.deepEqual(listCandidates(heads, FEATURES), []);
});
