import { setTimeout as sleep } from 'node:timers/promises';

const POLL_INTERVAL_MS = 10;
const WAIT_TIMEOUT_MS = 120_000;

export function createDeferred() {
  let resolve = () => {};
  const promise = new Promise<void>((resolvePromise) => {
    resolve = resolvePromise;
  });
  return { promise, resolve };
}

export async function waitUntil(
  predicate: () => boolean | Promise<boolean>
): Promise<void> {
  const signal = AbortSignal.timeout(WAIT_TIMEOUT_MS);
  while (!(await predicate())) {
    await sleep(POLL_INTERVAL_MS, undefined, { signal });
  }
}

export function runConcurrently<Result>(
  count: number,
  runTask: (index: number) => Promise<Result>
): Promise<Result[]> {
  return Promise.all(
    Array.from({ length: count }, (_, index) => runTask(index))
  );
}
