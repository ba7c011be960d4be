import { NOT_FISH_CLASS, OTHER_FISH_CLASS } from './classifyPhoto';

/** Each value is the margin above which its verdict applies. */
export interface MarginThresholds {
  notFish: number;
  otherFish: number;
  possiblyOtherFish: number;
}

export type FishVerdict = keyof MarginThresholds | 'catalogFish';

/** Returns how far each negative class's logit exceeds the best species'. */
export function computeMargins(logits: number[]) {
  const bestSpeciesLogit = Math.max(...logits.slice(0, OTHER_FISH_CLASS));
  return {
    otherFishMargin: logits[OTHER_FISH_CLASS] - bestSpeciesLogit,
    notFishMargin: logits[NOT_FISH_CLASS] - bestSpeciesLogit,
  };
}

export function detectFish(
  thresholds: MarginThresholds,
  logits: number[]
): FishVerdict {
  const { otherFishMargin, notFishMargin } = computeMargins(logits);
  if (notFishMargin > thresholds.notFish) {
    return 'notFish';
  }
  if (otherFishMargin > thresholds.otherFish) {
    return 'otherFish';
  }
  return otherFishMargin > thresholds.possiblyOtherFish
    ? 'possiblyOtherFish'
    : 'catalogFish';
}
