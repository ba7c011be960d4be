import { sum } from 'simple-statistics';

const CONFIDENCE_BIN_COUNT = 10;

export interface Prediction {
  confidence: number;
  isCorrect: boolean;
}

export function computeRate<Item>(
  items: Item[],
  predicate: (item: Item) => boolean
): number {
  return items.filter(predicate).length / items.length;
}

/** The expected calibration error over bins of equal width. */
export function computeCalibrationError(predictions: Prediction[]): number {
  const binGaps = new Array<number>(CONFIDENCE_BIN_COUNT).fill(0);
  for (const { confidence, isCorrect } of predictions) {
    const bin = Math.min(
      Math.floor(confidence * CONFIDENCE_BIN_COUNT),
      CONFIDENCE_BIN_COUNT - 1
    );
    binGaps[bin] += confidence - Number(isCorrect);
  }
  return sum(binGaps.map(Math.abs)) / predictions.length;
}

export function formatPercent(fraction: number): string {
  return `${(100 * fraction).toFixed(1)}%`;
}

export function formatRate<Item>(
  items: Item[],
  predicate: (item: Item) => boolean
): string {
  return `${formatPercent(computeRate(items, predicate))} of ${items.length}`;
}
