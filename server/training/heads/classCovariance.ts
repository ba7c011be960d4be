import { CATALOG } from '@finfolio/contract';

import {
  computeDotProduct,
  normalizeVector,
  subtractVectors,
} from '../../src/encoders/vectors';
import { averageVectors } from '../math/matrix';
import traitVocabulary from '../traitVocabulary.json';

// The shares of a species' prior variance that it has in common with others.
const TRAIT_SHARE = 0.53;
const PROMPT_SHARE = 0.26;

function computeCenteredCosines(vectors: Float32Array[]): number[][] {
  const center = averageVectors(vectors);
  const directions = vectors.map((vector) =>
    normalizeVector(subtractVectors(vector, center))
  );
  return directions.map((first) =>
    directions.map((second) => computeDotProduct(first, second))
  );
}

/**
 * Returns the prior covariance between the classes' weights. Species with
 * similar traits or prompts get similar weights, so one with few photos also
 * learns from the photos of those that resemble it.
 */
export function computeClassCovariance(
  classPrompts: Float32Array[][]
): number[][] {
  const traitCosines = computeCenteredCosines(
    CATALOG.map(({ traits }) =>
      Float32Array.from(Object.keys(traitVocabulary), (tag) =>
        Number(traits.some((trait) => trait.tag === tag))
      )
    )
  );
  const promptCosines = computeCenteredCosines(
    classPrompts.slice(0, CATALOG.length).map(averageVectors)
  );

  return classPrompts.map((_, row) =>
    classPrompts.map((_, column) => {
      if (row === column) {
        return 1;
      }
      const areBothSpecies = Math.max(row, column) < CATALOG.length;
      return areBothSpecies
        ? TRAIT_SHARE * traitCosines[row][column] +
            PROMPT_SHARE * promptCosines[row][column]
        : 0;
    })
  );
}
