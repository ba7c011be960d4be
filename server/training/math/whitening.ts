import { CholeskyDecomposition, Matrix as DenseMatrix } from 'ml-matrix';

import { scaleVector } from '../../src/encoders/vectors';
import {
  getRows,
  type Matrix,
  multiplyLeftTransposed,
  stackRows,
} from './matrix';

/** ml-matrix has only a general inverse, which is too slow at this size. */
function invertLowerTriangular(lower: DenseMatrix): Matrix {
  const inverseRows: Float32Array[] = [];
  for (let rowIndex = 0; rowIndex < lower.rows; rowIndex++) {
    const row = new Float32Array(lower.columns);
    row[rowIndex] = 1;
    for (const [previousIndex, previousRow] of inverseRows.entries()) {
      const factor = lower.get(rowIndex, previousIndex);
      for (let column = 0; column <= previousIndex; column++) {
        row[column] -= factor * previousRow[column];
      }
    }
    inverseRows.push(scaleVector(row, 1 / lower.get(rowIndex, rowIndex)));
  }
  return stackRows(inverseRows);
}

/** Returns W with Wᵀ × W = (samplesᵀ × samples + penalty × I)⁻¹. */
export async function computeWhiteningMatrix(
  samples: Matrix,
  penalty: number
): Promise<Matrix> {
  const scatter = new DenseMatrix(
    getRows(await multiplyLeftTransposed(samples, samples))
  );
  scatter.add(DenseMatrix.eye(scatter.rows, scatter.columns, penalty));
  return invertLowerTriangular(
    new CholeskyDecomposition(scatter).lowerTriangularMatrix
  );
}
