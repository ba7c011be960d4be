import { CATALOG, type Species } from '@finfolio/contract';

import { computeLogSumExp } from '../encoders/vectors';

export interface RankedSpecies {
  species: Species;
  confidence: number;
}

/** Returns the softmax over the species of CATALOG. */
export function computeConfidences(
  logits: number[],
  temperature: number
): number[] {
  const speciesLogits = CATALOG.map((_, index) => logits[index] / temperature);
  const logTotal = computeLogSumExp(speciesLogits);
  return speciesLogits.map((logit) => Math.exp(logit - logTotal));
}

/** Scales all confidences down together if one exceeds `maxConfidence`. */
export function rankSpecies(
  logits: number[],
  temperature: number,
  maxConfidence = 1
): RankedSpecies[] {
  const confidences = computeConfidences(logits, temperature);
  const scale = Math.min(1, maxConfidence / Math.max(...confidences));
  return confidences
    .map((confidence, index) => ({
      species: CATALOG[index],
      confidence: scale * confidence,
    }))
    .sort((first, second) => second.confidence - first.confidence);
}
