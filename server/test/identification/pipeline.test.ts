import assert from 'node:assert/strict';
import { createHash } from 'node:crypto';
import { it } from 'node:test';
import sharp, { type Sharp } from 'sharp';

import { decodePhoto, openImage } from '../../src/identification/image';
import { loadPipeline } from '../../src/identification/pipeline';
import { VIEWS } from '../../training/data/views';
import { prepareModelDirectory } from '../../training/prepareModelDirectory';
import { PERCH_JPEG } from '../support/photos';

const pipeline = await loadPipeline(await prepareModelDirectory());
const perchCandidates = await pipeline.identifyPhoto(PERCH_JPEG);

async function listSpeciesIds(image: Sharp): Promise<string[]> {
  const candidates = await pipeline.identifyPhoto(
    await image.jpeg().toBuffer()
  );
  return candidates.map(({ speciesId }) => speciesId);
}

function createFrame(width: number, height: number, background: string): Sharp {
  return sharp({ create: { width, height, channels: 3, background } });
}

function createNoiseFrame(width: number, height: number): Sharp {
  const outputLength = width * height * 3;
  const pixels = createHash('shake256', { outputLength }).digest();
  return openImage({ pixels, width, height });
}

it('returns five candidates', () => {
  assert.equal(perchCandidates.length, 5);
});

it('orders the candidates by confidence', () => {
  assert.deepEqual(
    perchCandidates,
    perchCandidates.toSorted(
      (first, second) => second.confidence - first.confidence
    )
  );
});

it('detects the bars of a perch', () => {
  assert.match(perchCandidates[0].traits.join(), /vertical bars/);
});

for (const [viewName, createView] of Object.entries(VIEWS)) {
  it(`has the perch among the best three in the view ${viewName}`, async () => {
    const view = await createView(await decodePhoto(PERCH_JPEG));

    const speciesIds = await listSpeciesIds(openImage(view));

    assert.match(speciesIds.slice(0, 3).join(), /european-perch/);
  });
}

for (const [description, image] of Object.entries({
  'a black frame': createFrame(1024, 768, 'black'),
  'a white frame': createFrame(1024, 768, 'white'),
  'a noise frame': createNoiseFrame(1024, 768),
  'a single pixel': createFrame(1, 1, 'green'),
  'a single row of noise': createNoiseFrame(5000, 1),
  'a single column of noise': createNoiseFrame(1, 5000),
})) {
  it(`refuses ${description}`, async () => {
    assert.deepEqual(await listSpeciesIds(image), []);
  });
}
