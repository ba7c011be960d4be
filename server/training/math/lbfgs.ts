import {
  addVectors,
  computeDotProduct,
  normalizeVector,
  scaleVector,
  subtractVectors,
} from '../../src/encoders/vectors';

export interface LossEvaluation {
  loss: number;
  gradient: Float32Array;
}

interface CurvaturePair {
  step: Float32Array;
  gradientChange: Float32Array;
  curvature: number;
}

const HISTORY_LENGTH = 6;
const MAX_ITERATION_COUNT = 100;
const MIN_STEP_SIZE = 1e-4;
const RELATIVE_TOLERANCE = 1e-5;

/** The two-loop recursion. `history` has the newest pair first. */
function applyInverseHessian(
  history: CurvaturePair[],
  gradient: Float32Array
): Float32Array {
  if (history.length === 0) {
    return normalizeVector(gradient);
  }

  let direction = gradient;
  const alphas: number[] = [];
  for (const { step, gradientChange, curvature } of history) {
    const alpha = computeDotProduct(step, direction) / curvature;
    direction = addVectors(direction, scaleVector(gradientChange, -alpha));
    alphas.push(alpha);
  }

  const [newest] = history;
  direction = scaleVector(
    direction,
    newest.curvature /
      computeDotProduct(newest.gradientChange, newest.gradientChange)
  );

  for (let index = history.length - 1; index >= 0; index--) {
    const { step, gradientChange, curvature } = history[index];
    const beta = computeDotProduct(gradientChange, direction) / curvature;
    direction = addVectors(direction, scaleVector(step, alphas[index] - beta));
  }
  return direction;
}

/** Minimizes a positive, strictly convex loss by L-BFGS, starting from zero. */
export async function minimizeLoss(
  evaluateLoss: (parameters: Float32Array) => Promise<LossEvaluation>,
  parameterCount: number
): Promise<Float32Array> {
  const evaluatePoint = async (parameters: Float32Array) => ({
    parameters,
    ...(await evaluateLoss(parameters)),
  });
  let current = await evaluatePoint(new Float32Array(parameterCount));
  let history: CurvaturePair[] = [];

  /** Backtracks along -direction. Returns null if no step lowers the loss. */
  const searchLine = async (direction: Float32Array) => {
    for (let stepSize = 1; stepSize > MIN_STEP_SIZE; stepSize /= 2) {
      const point = await evaluatePoint(
        addVectors(current.parameters, scaleVector(direction, -stepSize))
      );
      if (point.loss < current.loss) {
        return point;
      }
    }
    return null;
  };

  for (let iteration = 0; iteration < MAX_ITERATION_COUNT; iteration++) {
    const next = await searchLine(
      applyInverseHessian(history, current.gradient)
    );
    if (!next || current.loss - next.loss < RELATIVE_TOLERANCE * current.loss) {
      break;
    }
    const step = subtractVectors(next.parameters, current.parameters);
    const gradientChange = subtractVectors(next.gradient, current.gradient);
    const curvature = computeDotProduct(step, gradientChange);
    history = [{ step, gradientChange, curvature }, ...history].slice(
      0,
      HISTORY_LENGTH
    );
    current = next;
  }
  return current.parameters;
}
