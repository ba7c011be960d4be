import { countByFrequency } from '../math/frequency';

export const FOLDS = [0, 1, 2, 3, 4];

/**
 * Returns a fold for each element of `groups`, the same for equal elements.
 * The largest group goes first, each into the smallest fold.
 */
export function assignFolds(groups: string[]): number[] {
  const foldSizes = FOLDS.map(() => 0);
  const foldByGroup: Record<string, number> = {};
  for (const [group, count] of countByFrequency(groups)) {
    const smallestFold = foldSizes.indexOf(Math.min(...foldSizes));
    foldByGroup[group] = smallestFold;
    foldSizes[smallestFold] += count;
  }
  return groups.map((group) => foldByGroup[group]);
}
