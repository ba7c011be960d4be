import assert from 'node:assert/strict';
import { it } from 'node:test';

import { loadEncoders } from '../../src/encoders/loadEncoders';
import { computeDotProduct, normalizeVector } from '../../src/encoders/vectors';
import { encodeImage } from '../../src/identification/image';
import { prepareModelDirectory } from '../../training/prepareModelDirectory';
import { loadTextEncoder } from '../../training/text/textEncoder';
import { generateImage } from './generatedImage';
import referenceEmbeddings from './referenceEmbeddings.json';

const modelDirectory = await prepareModelDirectory();
const encoders = await loadEncoders(modelDirectory);

function assertCosineAbove(
  actual: Float32Array,
  expected: number[],
  minCosine: number
): void {
  const cosine = computeDotProduct(
    normalizeVector(actual),
    normalizeVector(Float32Array.from(expected))
  );
  assert.ok(cosine > minCosine, `cosine is ${cosine}`);
}

for (const name of ['locator', 'dino', 'siglip'] as const) {
  it(`matches PyTorch in the quantized ${name} encoder`, async () => {
    const [embedding] = await encodeImage(
      encoders[name],
      await generateImage(encoders[name].spec.inputSize)
    );

    assertCosineAbove(embedding, referenceEmbeddings[name], 0.98);
  });
}

it('matches PyTorch in the text encoder', async () => {
  const encodePrompt = await loadTextEncoder(modelDirectory);

  const embedding = await encodePrompt('An angler holding a European perch');

  assertCosineAbove(embedding, referenceEmbeddings.text, 0.9999);
});
