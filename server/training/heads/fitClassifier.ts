import {
  computeDotProduct,
  concatenateVectors,
  subtractVectors,
} from '../../src/encoders/vectors';
import {
  type ClassHead,
  computePromptLogit,
  NOT_FISH_CLASS,
  OTHER_FISH_CLASS,
} from '../../src/identification/classifyPhoto';
import type { Example } from '../data/dataset';
import { selectCategory } from '../data/manifest';
import {
  averageVectors,
  getRows,
  type Matrix,
  multiplyMatrices,
  multiplyRightTransposed,
  stackRows,
} from '../math/matrix';
import { fitSoftmaxRegression } from '../math/softmaxRegression';
import { computeWhiteningMatrix } from '../math/whitening';
import { computeClassCovariance } from './classCovariance';

/** Added to the covariance's diagonal, as a multiple of its mean variance. */
const COVARIANCE_SHRINKAGE = 1;

/** The L2 penalty, as a multiple of the features' mean squared norm. */
const RELATIVE_PENALTY = 0.025;

/** The constant feature that carries the bias, relative to the others' norm. */
const RELATIVE_BIAS_FEATURE = 0.5;

function getClassIndex({ category, speciesIndex }: Example): number {
  return {
    catalogFish: speciesIndex,
    otherFish: OTHER_FISH_CLASS,
    notFish: NOT_FISH_CLASS,
  }[category];
}

/** Shrinks the directions in which photos of one species vary, such as pose. */
function fitWithinSpeciesWhitening(examples: Example[]): Promise<Matrix> {
  const speciesIndices = new Set(examples.map(getClassIndex));
  const residuals = stackRows(
    [...speciesIndices].flatMap((speciesIndex) => {
      const rows = examples
        .filter((example) => example.speciesIndex === speciesIndex)
        .map(({ features }) => features.cropFeatures);
      const speciesMean = averageVectors(rows);
      return rows.map((row) => subtractVectors(row, speciesMean));
    })
  );
  const meanScatter =
    computeDotProduct(residuals.values, residuals.values) / residuals.shape[1];
  return computeWhiteningMatrix(residuals, COVARIANCE_SHRINKAGE * meanScatter);
}

/**
 * The log of each class's photo count is added in training only, so that the
 * fitted heads do not favor the classes with many photos.
 */
function computeTrainingOffsets(
  examples: Example[],
  classPrompts: Float32Array[][]
): Float32Array[] {
  const logCounts = classPrompts.map((_, classIndex) =>
    Math.log(
      examples.filter((example) => getClassIndex(example) === classIndex).length
    )
  );
  return examples.map(({ features }) =>
    Float32Array.from(
      classPrompts,
      (prompts, classIndex) =>
        computePromptLogit(prompts, features) + logCounts[classIndex]
    )
  );
}

export async function fitClassifier(
  examples: Example[],
  classPrompts: Float32Array[][]
): Promise<ClassHead[]> {
  const whitening = await fitWithinSpeciesWhitening(
    selectCategory(examples, 'catalogFish')
  );
  const rows = examples.map(({ features }) => features.cropFeatures);
  const featureMean = averageVectors(rows);
  const whitened = await multiplyRightTransposed(
    stackRows(rows.map((row) => subtractVectors(row, featureMean))),
    whitening
  );
  const meanSquaredNorm =
    computeDotProduct(whitened.values, whitened.values) / examples.length;
  const biasFeature = RELATIVE_BIAS_FEATURE * Math.sqrt(meanSquaredNorm);

  const solution = await fitSoftmaxRegression({
    features: stackRows(
      getRows(whitened).map((row) =>
        concatenateVectors([Float32Array.of(biasFeature), row])
      )
    ),
    labels: examples.map(getClassIndex),
    offsets: computeTrainingOffsets(examples, classPrompts),
    classCovariance: computeClassCovariance(classPrompts),
    penalty: RELATIVE_PENALTY * meanSquaredNorm,
  });

  // Centering and whitening are linear, so they fold into the heads.
  const solutionRows = getRows(solution);
  const foldedWeights = await multiplyMatrices(
    stackRows(solutionRows.map((row) => row.subarray(1))),
    whitening
  );
  return getRows(foldedWeights).map((weights, classIndex) => ({
    weights,
    bias:
      biasFeature * solutionRows[classIndex][0] -
      computeDotProduct(weights, featureMean),
    promptEmbeddings: classPrompts[classIndex],
  }));
}
