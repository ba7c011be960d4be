import {
  addVectors,
  computeDotProduct,
  scaleVector,
} from '../../src/encoders/vectors';
import { computeLogSumExp } from '../../src/identification/classifyPhoto';
import { minimizeLoss } from './lbfgs';
import {
  getRows,
  type Matrix,
  multiplyLeftTransposed,
  multiplyRightTransposed,
  stackRows,
} from './matrix';

interface SoftmaxProblem {
  /** One row per example. */
  features: Matrix;
  labels: number[];
  /** Per example, fixed logits to which the fitted ones are added. */
  offsets: Float32Array[];
  /** The L2 penalty on the summed cross-entropy. */
  penalty: number;
}

/** Returns the weights, with one row per class. */
export async function fitSoftmaxRegression({
  features,
  labels,
  offsets,
  penalty,
}: SoftmaxProblem): Promise<Matrix> {
  const shape: Matrix['shape'] = [offsets[0].length, features.shape[1]];

  const evaluateLoss = async (values: Float32Array) => {
    const products = await multiplyRightTransposed(features, { values, shape });
    let loss = (penalty / 2) * computeDotProduct(values, values);
    const residuals: Float32Array[] = [];
    for (const [index, product] of getRows(products).entries()) {
      const logits = addVectors(product, offsets[index]);
      const logTotal = computeLogSumExp(logits);
      const residual = logits.map((logit) => Math.exp(logit - logTotal));
      residual[labels[index]] -= 1;
      residuals.push(residual);
      loss += logTotal - logits[labels[index]];
    }
    const dataGradient = await multiplyLeftTransposed(
      stackRows(residuals),
      features
    );
    return {
      loss,
      gradient: addVectors(dataGradient.values, scaleVector(values, penalty)),
    };
  };

  return {
    values: await minimizeLoss(evaluateLoss, shape[0] * shape[1]),
    shape,
  };
}
