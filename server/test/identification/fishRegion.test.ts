import assert from 'node:assert/strict';
import { it } from 'node:test';

import {
  findStrongestRegion,
  measureRegion,
} from '../../src/identification/fishRegion';
import { assertClose } from '../support/assertClose';

function findRegion(scores: number[][]) {
  return findStrongestRegion(
    scores.flatMap((rowScores, row) =>
      rowScores.map((score, column) => ({ row, column, score }))
    )
  );
}

it('prefers a large region to the single highest patch', () => {
  const region = findRegion([[1, 0, 0.8, 0.8]]);

  assert.deepEqual(
    region.map(({ column }) => column),
    [2, 3]
  );
});

it('selects the highest patch when every score is negative', () => {
  assert.deepEqual(findRegion([[-3, -1, -2]]), [
    { row: 0, column: 1, score: -1 },
  ]);
});

it('measures a level region in pixels', () => {
  const region = findRegion([
    [0, 0, 0, 0],
    [0, 1, 1, 1],
  ]);

  const { box } = measureRegion(region, { width: 10, height: 20 });

  assert.deepEqual(box, {
    centerX: 25,
    centerY: 30,
    width: 30,
    height: 20,
    angle: 0,
  });
});

it("measures the angle in the photo's pixels, not in patches", () => {
  const region = findRegion([
    [1, 0],
    [0, 1],
  ]);

  const { box } = measureRegion(region, { width: 20, height: 10 });

  assertClose(box.angle, Math.atan2(10, 20));
});
