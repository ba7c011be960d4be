import { quantile } from 'simple-statistics';

import {
  computeRejectionMargins,
  type RejectionMargins,
} from '../../src/identification/detectFish';
import type { ScoredExample } from './crossValidate';

// The fractions of catalog fish that each negative class may refuse.
const OTHER_FISH_REFUSAL_RATE = 0.01;
const NOT_FISH_REFUSAL_RATE = 0.003;

export function fitMaxRejectionMargins(
  catalogExamples: ScoredExample[]
): RejectionMargins {
  const margins = catalogExamples.map(({ logits }) =>
    computeRejectionMargins(logits)
  );
  return {
    otherFish: quantile(
      margins.map(({ otherFish }) => otherFish),
      1 - OTHER_FISH_REFUSAL_RATE
    ),
    notFish: quantile(
      margins.map(({ notFish }) => notFish),
      1 - NOT_FISH_REFUSAL_RATE
    ),
  };
}
