import { CholeskyDecomposition, Matrix as DenseMatrix } from 'ml-matrix';

import { computeDotProduct, subtractVectors } from '../../src/encoders/vectors';
import type { LinearHead } from '../../src/identification/linearHead';
import {
  averageVectors,
  getRows,
  multiplyLeftTransposed,
  stackRows,
} from './matrix';

/** Fits one head per column of `targets`. The biases are not penalized. */
export async function fitRidgeHeads(
  features: Float32Array[],
  targets: Float32Array[],
  penalty: number
): Promise<LinearHead[]> {
  const featureMean = averageVectors(features);
  const centered = stackRows(
    features.map((row) => subtractVectors(row, featureMean))
  );
  const gram = new DenseMatrix(
    getRows(await multiplyLeftTransposed(centered, centered))
  );
  const moments = new DenseMatrix(
    getRows(await multiplyLeftTransposed(centered, stackRows(targets)))
  );
  const solution = new CholeskyDecomposition(
    gram.add(DenseMatrix.eye(gram.rows, gram.rows, penalty))
  ).solve(moments);

  return Array.from(averageVectors(targets), (targetMean, index) => {
    const weights = Float32Array.from(solution.getColumn(index));
    return {
      weights,
      bias: targetMean - computeDotProduct(weights, featureMean),
    };
  });
}
