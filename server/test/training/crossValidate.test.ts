import assert from 'node:assert/strict';
import { it } from 'node:test';

import { NOT_FISH_CLASS } from '../../src/identification/classifyPhoto';
import type { Example } from '../../training/data/dataset';
import { FOLDS } from '../../training/data/folds';
import { crossValidateClassifier } from '../../training/heads/crossValidate';

const ZEROS = new Float32Array(2);
const CLASS_PROMPTS = Array.from({ length: NOT_FISH_CLASS + 1 }, (_, index) => [
  Float32Array.of(Math.cos(index), Math.sin(index)),
]);

/** Two species that the first feature separates, with two photos a fold. */
const EXAMPLES: Example[] = FOLDS.flatMap((fold) =>
  [0, 0, 1, 1].map((speciesIndex, index) => ({
    filePath: '',
    category: 'catalogFish',
    style: 'angler',
    lengthCm: null,
    speciesIndex,
    fold,
    features: {
      sceneEmbedding: ZEROS,
      combinedEmbedding: ZEROS,
      cropFeatures: Float32Array.of(speciesIndex, index % 2),
    },
  }))
);

async function scoreFirstFold(examples: Example[]): Promise<number[][]> {
  const { scoredExamples } = await crossValidateClassifier(
    { examples, trainingExamples: examples },
    CLASS_PROMPTS
  );
  return scoredExamples
    .filter(({ fold }) => fold === 0)
    .map(({ logits }) => logits);
}

it('classifies a held-out fold of separable species', async () => {
  const logitRows = await scoreFirstFold(EXAMPLES);

  const bestClasses = logitRows.map((row) => row.indexOf(Math.max(...row)));
  assert.deepEqual(bestClasses, [0, 0, 1, 1]);
});

it("scores a fold without that fold's labels", async () => {
  const relabelledExamples = EXAMPLES.map((example) =>
    example.fold === 0 ? { ...example, speciesIndex: 2 } : example
  );

  assert.deepEqual(
    await scoreFirstFold(relabelledExamples),
    await scoreFirstFold(EXAMPLES)
  );
});
