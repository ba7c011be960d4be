import { mean } from 'simple-statistics';

/** The probability that a positive outscores a negative. A tie counts half. */
export function computeAuc(
  positiveScores: number[],
  negativeScores: number[]
): number {
  return mean(
    positiveScores.map((positive) =>
      mean(
        negativeScores.map(
          (negative) => (Math.sign(positive - negative) + 1) / 2
        )
      )
    )
  );
}
