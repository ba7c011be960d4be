/** Returns each distinct key with its count, the most frequent first. */
export function countByFrequency(keys: string[]): [string, number][] {
  const counts = new Map<string, number>();
  for (const key of keys) {
    counts.set(key, (counts.get(key) ?? 0) + 1);
  }
  return [...counts].sort(([, first], [, second]) => second - first);
}
