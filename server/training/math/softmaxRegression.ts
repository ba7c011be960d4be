import { CholeskyDecomposition } from 'ml-matrix';

import {
  addVectors,
  computeDotProduct,
  computeLogSumExp,
  scaleVector,
} from '../../src/encoders/vectors';
import { minimizeLoss } from './lbfgs';
import {
  getRows,
  type Matrix,
  multiplyLeftTransposed,
  multiplyMatrices,
  multiplyRightTransposed,
  stackRows,
} from './matrix';

interface SoftmaxProblem {
  /** One row per example. */
  features: Matrix;
  labels: number[];
  /** Per example, fixed logits to which the fitted ones are added. */
  offsets: Float32Array[];
  /** The prior of each feature's weights is N(0, classCovariance / penalty). */
  classCovariance: number[][];
  penalty: number;
}

/** Returns the summed cross-entropy and its gradient at `weights`. */
async function evaluateCrossEntropy(
  { features, labels, offsets }: SoftmaxProblem,
  weights: Matrix
) {
  const products = await multiplyRightTransposed(features, weights);
  const residuals: Float32Array[] = [];
  let loss = 0;
  for (const [index, product] of getRows(products).entries()) {
    const logits = addVectors(product, offsets[index]);
    const logTotal = computeLogSumExp(logits);
    const residual = logits.map((logit) => Math.exp(logit - logTotal));
    residual[labels[index]] -= 1;
    residuals.push(residual);
    loss += logTotal - logits[labels[index]];
  }
  return {
    loss,
    gradient: await multiplyLeftTransposed(stackRows(residuals), features),
  };
}

/** Returns the most probable weights, with one row per class. */
export async function fitSoftmaxRegression(
  problem: SoftmaxProblem
): Promise<Matrix> {
  const { features, classCovariance, penalty } = problem;
  const shape: Matrix['shape'] = [classCovariance.length, features.shape[1]];

  // With weights = factor × parameters, the prior is a plain L2 penalty.
  const factor = stackRows(
    new CholeskyDecomposition(classCovariance).lowerTriangularMatrix
      .to2DArray()
      .map((row) => Float32Array.from(row))
  );
  const computeWeights = (values: Float32Array) =>
    multiplyMatrices(factor, { values, shape });

  const evaluateLoss = async (parameters: Float32Array) => {
    const { loss, gradient } = await evaluateCrossEntropy(
      problem,
      await computeWeights(parameters)
    );
    const parameterGradient = await multiplyLeftTransposed(factor, gradient);
    return {
      loss: loss + (penalty / 2) * computeDotProduct(parameters, parameters),
      gradient: addVectors(
        parameterGradient.values,
        scaleVector(parameters, penalty)
      ),
    };
  };
  return computeWeights(await minimizeLoss(evaluateLoss, shape[0] * shape[1]));
}
