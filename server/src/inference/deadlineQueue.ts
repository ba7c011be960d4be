import { ApiError } from '../apiError';
import type { Deadline } from '../http/deadline';

const DURATION_SAMPLE_COUNT = 16;

/** An accepted task still meets its deadline if tasks slow down this much. */
const SAFETY_FACTOR = 1.25;

interface Job {
  deadline: Deadline;
  run(): Promise<void>;
  reject(error: unknown): void;
}

/**
 * Runs tasks one at a time, in order of arrival. A task is rejected as soon as
 * the queue is too long for it or its deadline aborts. A running task is never
 * interrupted, since that would end the worker and reload the model.
 */
export class DeadlineQueue {
  private readonly waitingJobs = new Set<Job>();
  private recentDurationsMs: number[] = [];
  private isRunning = false;

  constructor(
    private readonly maxLength: number,
    private readonly getTimeMs = () => performance.now()
  ) {}

  runTask<Result>(
    task: () => Promise<Result>,
    deadline: Deadline
  ): Promise<Result> {
    return new Promise((resolve, reject) => {
      const { signal } = deadline;
      signal.throwIfAborted();
      const job: Job = {
        deadline,
        run: () => this.measureTask(task).then(resolve, reject),
        reject,
      };
      signal.addEventListener('abort', () =>
        this.rejectJob(job, signal.reason)
      );
      this.waitingJobs.add(job);
      this.scheduleJobs();
    });
  }

  private scheduleJobs(): void {
    const [nextJob] = this.waitingJobs;
    if (nextJob && !this.isRunning) {
      void this.runJob(nextJob);
    }
    this.rejectExcessJobs();
  }

  private async runJob(job: Job): Promise<void> {
    this.waitingJobs.delete(job);
    this.isRunning = true;
    await job.run();
    this.isRunning = false;
    this.scheduleJobs();
  }

  private rejectExcessJobs(): void {
    const durationMs = this.getMeanDurationMs() * SAFETY_FACTOR;
    let position = 1;
    for (const job of this.waitingJobs) {
      const waitMs = position * durationMs;
      const finishesAtMs = this.getTimeMs() + waitMs + durationMs;
      if (
        position > this.maxLength ||
        finishesAtMs > job.deadline.expiresAtMs
      ) {
        const retryAfterSeconds = Math.max(1, Math.ceil(waitMs / 1000));
        this.rejectJob(job, new ApiError('overloaded', { retryAfterSeconds }));
      } else {
        position += 1;
      }
    }
  }

  private rejectJob(job: Job, error: unknown): void {
    this.waitingJobs.delete(job);
    job.reject(error);
  }

  private async measureTask<Result>(
    task: () => Promise<Result>
  ): Promise<Result> {
    const startedAtMs = this.getTimeMs();
    const result = await task();
    this.recentDurationsMs = [
      ...this.recentDurationsMs,
      this.getTimeMs() - startedAtMs,
    ].slice(-DURATION_SAMPLE_COUNT);
    return result;
  }

  /** Returns the mean duration of recent tasks, or 0 before the first. */
  private getMeanDurationMs(): number {
    const totalMs = this.recentDurationsMs.reduce((sum, ms) => sum + ms, 0);
    return totalMs / Math.max(1, this.recentDurationsMs.length);
  }
}
