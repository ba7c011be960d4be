export const FOLDS = [0, 1, 2, 3, 4];

/** Returns each distinct key with its count, the most frequent first. */
export function countByFrequency(keys: string[]): [string, number][] {
  const counts = new Map<string, number>();
  for (const key of keys) {
    counts.set(key, (counts.get(key) ?? 0) + 1);
  }
  return [...counts].sort(([, first], [, second]) => second - first);
}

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
