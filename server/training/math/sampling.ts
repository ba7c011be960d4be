/** Returns up to `count` evenly spaced items, so that runs are repeatable. */
export function sampleEvenly<Item>(items: Item[], count: number): Item[] {
  const sampleCount = Math.min(count, items.length);
  return Array.from(
    { length: sampleCount },
    (_, index) => items[Math.floor((index * items.length) / sampleCount)]
  );
}
