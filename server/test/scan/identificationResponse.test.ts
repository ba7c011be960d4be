import { createEmptyResponse } from '@finfolio/contract';
import assert from 'node:assert/strict';
import { it } from 'node:test';

import { createIdentificationResponse } from '../../src/scan/identificationResponse';
import { createCandidate } from '../support/identifiers';

const perch = createCandidate();
const pike = createCandidate({ speciesId: 'northern-pike' });
const unknownSpecies = createCandidate({ speciesId: 'coelacanth' });

it('returns not_fish for no candidates', () => {
  assert.deepEqual(
    createIdentificationResponse([], 9),
    createEmptyResponse('not_fish', 9)
  );
});

it('returns not_fish for a suggestion outside the catalog', () => {
  const response = createIdentificationResponse([unknownSpecies, perch], 9);

  assert.equal(response.status, 'not_fish');
});

it('drops an alternative outside the catalog', () => {
  const response = createIdentificationResponse(
    [perch, unknownSpecies, pike],
    9
  );

  assert.deepEqual(response.alternatives, [pike]);
});

it('clamps every confidence to the range 0 to 1', () => {
  const { confidence, alternatives } = createIdentificationResponse(
    [
      { ...perch, confidence: 1.2 },
      { ...pike, confidence: -0.1 },
    ],
    9
  );

  assert.deepEqual([confidence, alternatives[0].confidence], [1, 0]);
});

it('keeps the first four traits', () => {
  const candidate = createCandidate({ traits: ['a', 'b', 'c', 'd', 'e'] });

  const response = createIdentificationResponse([candidate], 9);

  assert.deepEqual(response.traits, ['a', 'b', 'c', 'd']);
});

it('keeps at most four alternatives', () => {
  const response = createIdentificationResponse(Array(7).fill(perch), 9);

  assert.equal(response.alternatives.length, 4);
});
