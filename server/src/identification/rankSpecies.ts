import { CATALOG, type Species } from '@finfolio/contract';

import { computeLogSumExp, OTHER_FISH_CLASS } from './classifyPhoto';

export interface Calibration {
  temperature: number;
  /** Added to the logit of a fish outside the catalog. */
  otherFishBias: number;
}

export interface RankedSpecies {
  species: Species;
  confidence: number;
}

/**
 * Returns one confidence per species of CATALOG. Their sum is below 1 by the
 * probability of a fish outside the catalog.
 */
export function computeConfidences(
  { temperature, otherFishBias }: Calibration,
  logits: number[]
): number[] {
  const speciesLogits = logits
    .slice(0, OTHER_FISH_CLASS)
    .map((logit) => logit / temperature);
  const otherFishLogit =
    (logits[OTHER_FISH_CLASS] + otherFishBias) / temperature;
  const logTotal = computeLogSumExp([...speciesLogits, otherFishLogit]);
  return speciesLogits.map((logit) => Math.exp(logit - logTotal));
}

export function rankSpecies(
  calibration: Calibration,
  logits: number[]
): RankedSpecies[] {
  return computeConfidences(calibration, logits)
    .map((confidence, index) => ({ species: CATALOG[index], confidence }))
    .sort((first, second) => second.confidence - first.confidence);
}
