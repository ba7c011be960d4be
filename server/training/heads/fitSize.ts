import { CATALOG } from '@finfolio/contract';
import { linearRegression, standardDeviation } from 'simple-statistics';

import { computeDotProduct, scaleVector } from '../../src/encoders/vectors';
import type { SizeHead } from '../../src/identification/estimateLength';
import type { Example } from '../data/dataset';

/**
 * Standardizes the size score's residual against the log of the species'
 * typical length, over anglers' photos. It needs no measured length.
 */
export function fitSizeHead(
  catalogExamples: Example[],
  sizeDirection: Float32Array
): SizeHead {
  const points = catalogExamples
    .filter(({ style }) => style === 'angler')
    .map(({ speciesIndex, features }) => [
      Math.log(CATALOG[speciesIndex].typicalLengthCm),
      computeDotProduct(sizeDirection, features.sceneEmbedding),
    ]);
  const { m: slope, b: intercept } = linearRegression(points);
  const deviation = standardDeviation(
    points.map(([logLength, score]) => score - slope * logLength)
  );
  return {
    weights: scaleVector(sizeDirection, 1 / deviation),
    bias: -intercept / deviation,
    typicalLengthSlope: slope / deviation,
  };
}
