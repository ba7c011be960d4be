import {
  forEachWithProgress,
  YIELD_INTERVAL_MS,
} from '@/lib/services/forEachWithProgress';

const ITEMS = ['a', 'b', 'c', 'd'];

/** Two calls use up one interval of the fake clock. */
const slowTask = jest.fn(async () =>
  jest.advanceTimersByTime(YIELD_INTERVAL_MS / 2)
);

beforeEach(() => {
  jest.useFakeTimers({ doNotFake: ['setImmediate'] });
});

it('passes each item and its index in order', async () => {
  const task = jest.fn(async () => {});

  await forEachWithProgress(['a', 'b'], task);

  expect(task.mock.calls).toEqual([
    ['a', 0],
    ['b', 1],
  ]);
});

it('waits for a timer once an interval has passed', async () => {
  void forEachWithProgress(ITEMS, slowTask);

  await new Promise(setImmediate);

  expect(slowTask).toHaveBeenCalledTimes(2);
});

it('reports progress at the start and before each yield', async () => {
  const onProgress = jest.fn();

  void forEachWithProgress(ITEMS, slowTask, onProgress);
  await jest.runAllTimersAsync();

  expect(onProgress.mock.calls).toEqual([[0], [0.5], [1]]);
});

it('stops at the first failed task', async () => {
  const task = jest.fn().mockRejectedValue(new Error('Disk is full'));

  await expect(forEachWithProgress(ITEMS, task)).rejects.toThrow(
    'Disk is full'
  );

  expect(task).toHaveBeenCalledTimes(1);
});
