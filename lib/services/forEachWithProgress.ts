/** `fraction` is from 0 to 1. */
export type ProgressListener = (fraction: number) => void;

export const YIELD_INTERVAL_MS = 50;

/**
 * Runs `task` on one item at a time, and yields to the event loop every
 * `YIELD_INTERVAL_MS`. Awaiting a task that is synchronous underneath only
 * queues a microtask, during which React cannot render.
 */
export async function forEachWithProgress<Item>(
  items: readonly Item[],
  task: (item: Item, index: number) => Promise<void>,
  onProgress?: ProgressListener
): Promise<void> {
  let lastYieldMs = performance.now();
  onProgress?.(0);
  for (const [index, item] of items.entries()) {
    await task(item, index);
    if (performance.now() - lastYieldMs >= YIELD_INTERVAL_MS) {
      onProgress?.((index + 1) / items.length);
      await new Promise((resolve) => setTimeout(resolve, 0));
      lastYieldMs = performance.now();
    }
  }
}
