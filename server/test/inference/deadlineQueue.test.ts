import assert from 'node:assert/strict';
import { it, mock } from 'node:test';
import { setImmediate as flushPromises } from 'node:timers/promises';

import { DeadlineQueue } from '../../src/inference/deadlineQueue';
import { createDeferred } from '../support/async';

/** Creates a queue on a manual clock, whose tasks finish on demand. */
function createTestQueue(maxLength = 10) {
  let timeMs = 0;
  const queue = new DeadlineQueue(maxLength, () => timeMs);

  function addTask(timeoutMs = Infinity) {
    const controller = new AbortController();
    const completion = createDeferred();
    const task = mock.fn(() => completion.promise);
    const result = queue.runTask(task, {
      expiresAtMs: timeMs + timeoutMs,
      signal: controller.signal,
    });
    result.catch(() => {});
    return {
      result,
      hasStarted: () => task.mock.callCount() > 0,
      abortTask: () => controller.abort(),
      async finishTask(durationMs = 0) {
        timeMs += durationMs;
        completion.resolve();
        await flushPromises();
      },
    };
  }
  return { queue, addTask };
}

it('runs one task at a time, in order of arrival', async () => {
  const { addTask } = createTestQueue();
  const [first, second, third] = [addTask(), addTask(), addTask()];

  await first.finishTask();

  assert.deepEqual([second.hasStarted(), third.hasStarted()], [true, false]);
});

it('continues after a task fails', async () => {
  const { queue } = createTestQueue();
  const deadline = {
    expiresAtMs: Infinity,
    signal: new AbortController().signal,
  };

  const failure = queue.runTask(() => Promise.reject(new Error()), deadline);
  const success = queue.runTask(async () => 'result', deadline);

  await assert.rejects(failure);
  assert.equal(await success, 'result');
});

it('rejects a task beyond maxLength', async () => {
  const { addTask } = createTestQueue(1);
  addTask();
  addTask();

  await assert.rejects(addTask().result, { code: 'overloaded' });
});

it('rejects a task that cannot finish before its deadline', async () => {
  const { addTask } = createTestQueue();
  await addTask().finishTask(2000);
  addTask();
  addTask();

  await assert.rejects(addTask(6000).result, {
    code: 'overloaded',
    retryAfterSeconds: 5,
  });
});

it('keeps a task that can finish before its deadline', async () => {
  const { addTask } = createTestQueue();
  await addTask().finishTask(2000);
  const [running, waiting] = [addTask(), addTask(6000)];

  await running.finishTask(2000);

  assert.equal(waiting.hasStarted(), true);
});

it('rejects a waiting task once tasks turn out slower', async () => {
  const { addTask } = createTestQueue();
  const [running, , last] = [addTask(), addTask(), addTask(10_000)];

  await running.finishTask(4000);

  await assert.rejects(last.result, { code: 'overloaded' });
});

it('starts a task when idle, however slow earlier tasks were', async () => {
  const { addTask } = createTestQueue();
  await addTask().finishTask(60_000);

  assert.equal(addTask(1000).hasStarted(), true);
});

it('never starts a task that aborted while waiting', async () => {
  const { addTask } = createTestQueue();
  const [running, waiting] = [addTask(), addTask()];

  waiting.abortTask();
  await running.finishTask();

  assert.equal(waiting.hasStarted(), false);
});

it('frees the position of an aborted task', async () => {
  const { addTask } = createTestQueue(1);
  const running = addTask();
  addTask().abortTask();

  const replacement = addTask();
  await running.finishTask();

  assert.equal(replacement.hasStarted(), true);
});

it('waits for a running task that aborted before starting the next', async () => {
  const { addTask } = createTestQueue();
  const [running, waiting] = [addTask(), addTask()];

  running.abortTask();

  await assert.rejects(running.result, { name: 'AbortError' });
  assert.equal(waiting.hasStarted(), false);
});
