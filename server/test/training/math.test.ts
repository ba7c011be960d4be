import assert from 'node:assert/strict';
import { it } from 'node:test';

import { applyHead } from '../../src/identification/linearHead';
import { clusterVectors } from '../../training/math/kMeans';
import {
  multiplyLeftTransposed,
  multiplyRightTransposed,
  stackRows,
} from '../../training/math/matrix';
import { fitRidgeHeads } from '../../training/math/ridge';
import { fitSoftmaxRegression } from '../../training/math/softmaxRegression';
import { computeWhiteningMatrix } from '../../training/math/whitening';
import { assertClose } from '../support/assertClose';

function createRows(...rows: number[][]): Float32Array[] {
  return rows.map((row) => Float32Array.from(row));
}

/** Fits one constant feature to labels with odds of 3 to 1. */
async function fitLogOdds(offset: number[]): Promise<number> {
  const labels = [0, 0, 0, 1];
  const { values } = await fitSoftmaxRegression({
    features: stackRows(labels.map(() => Float32Array.of(1))),
    labels,
    offsets: labels.map(() => Float32Array.from(offset)),
    classCovariance: [
      [1, 0.5],
      [0.5, 1],
    ],
    penalty: 1e-4,
  });
  return values[0] - values[1];
}

it('recovers a linear function by ridge regression', async () => {
  const [head] = await fitRidgeHeads(
    createRows([0, 0], [1, 0], [0, 1]),
    createRows([5], [7], [2]),
    1e-7
  );

  assertClose(applyHead(head, Float32Array.of(2, 2)), 3);
});

it('whitens samples to the identity scatter matrix', async () => {
  const samples = stackRows(createRows([2, 1], [0, 3], [-1, 4]));

  const whitening = await computeWhiteningMatrix(samples, 0);

  const whitened = await multiplyRightTransposed(samples, whitening);
  const { values } = await multiplyLeftTransposed(whitened, whitened);
  for (const [index, expected] of [1, 0, 0, 1].entries()) {
    assertClose(values[index], expected);
  }
});

it('recovers the log odds by softmax regression', async () => {
  assertClose(await fitLogOdds([0, 0]), Math.log(3), 0.02);
});

it('fits only what the offsets leave unexplained', async () => {
  assertClose(await fitLogOdds([Math.log(3), 0]), 0, 0.02);
});

it('clusters vectors by direction', async () => {
  const vectors = createRows([1, 0], [0, 1], [0.96, 0.28], [0.28, 0.96]);

  const [first, second, third, fourth] = await clusterVectors(vectors, 2);

  assert.notEqual(first, second);
  assert.deepEqual([third, fourth], [first, second]);
});
