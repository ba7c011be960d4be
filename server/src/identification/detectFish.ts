import { NOT_FISH_CLASS, OTHER_FISH_CLASS } from './classifyPhoto';

/** By how much each negative class's logit exceeds that of the best species. */
export interface RejectionMargins {
  otherFish: number;
  notFish: number;
}

export function computeRejectionMargins(logits: number[]): RejectionMargins {
  const bestSpeciesLogit = Math.max(...logits.slice(0, OTHER_FISH_CLASS));
  return {
    otherFish: logits[OTHER_FISH_CLASS] - bestSpeciesLogit,
    notFish: logits[NOT_FISH_CLASS] - bestSpeciesLogit,
  };
}

export function isCatalogFish(
  maxMargins: RejectionMargins,
  logits: number[]
): boolean {
  const { otherFish, notFish } = computeRejectionMargins(logits);
  return otherFish <= maxMargins.otherFish && notFish <= maxMargins.notFish;
}
