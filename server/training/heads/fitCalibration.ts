import { mean, quantile } from 'simple-statistics';

import {
  computeMargins,
  type MarginThresholds,
} from '../../src/identification/detectFish';
import { computeConfidences } from '../../src/identification/rankSpecies';
import type { ScoredExample } from './crossValidate';

type CatalogExample = Pick<ScoredExample, 'logits' | 'speciesIndex'>;

/** From 0.3 to 2 in steps of 0.02. */
const TEMPERATURES = Array.from({ length: 86 }, (_, step) => (15 + step) / 50);

// The fraction of catalog fish that may exceed each threshold.
const NOT_FISH_RATE = 0.002;
const OTHER_FISH_RATE = 0.01;
const POSSIBLY_OTHER_FISH_RATE = 0.06;

/** Returns the temperature with the lowest cross-entropy. */
export function fitTemperature(catalogExamples: CatalogExample[]): number {
  const losses = TEMPERATURES.map((temperature) =>
    mean(
      catalogExamples.map(
        ({ logits, speciesIndex }) =>
          -Math.log(computeConfidences(logits, temperature)[speciesIndex])
      )
    )
  );
  return TEMPERATURES[losses.indexOf(Math.min(...losses))];
}

export function fitMarginThresholds(
  catalogExamples: CatalogExample[]
): MarginThresholds {
  const margins = catalogExamples.map(({ logits }) => computeMargins(logits));
  const notFishMargins = margins.map(({ notFishMargin }) => notFishMargin);
  const otherFishMargins = margins.map(
    ({ otherFishMargin }) => otherFishMargin
  );
  return {
    notFish: quantile(notFishMargins, 1 - NOT_FISH_RATE),
    otherFish: quantile(otherFishMargins, 1 - OTHER_FISH_RATE),
    possiblyOtherFish: quantile(otherFishMargins, 1 - POSSIBLY_OTHER_FISH_RATE),
  };
}
