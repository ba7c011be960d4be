import { CATALOG } from '@finfolio/contract';
import assert from 'node:assert/strict';
import { it } from 'node:test';

import { headsSchema, readHeads } from '../../src/identification/heads';

const heads = await readHeads();

it('reads back the heads that it encodes', () => {
  assert.deepEqual(headsSchema.parse(headsSchema.encode(heads)), heads);
});

it('rejects heads that were fitted for another catalog', () => {
  const json = {
    ...headsSchema.encode(heads),
    speciesIds: heads.speciesIds.toReversed(),
  };

  assert.throws(() => headsSchema.parse(json), /model:train/);
});

it('has heads for at least two traits of every species', () => {
  const uncoveredSpecies = CATALOG.filter(
    ({ traits }) => traits.filter(({ tag }) => tag in heads.traits).length < 2
  );

  assert.deepEqual(uncoveredSpecies, []);
});
