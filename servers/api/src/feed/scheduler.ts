import { setImmediate } from 'node:timers/promises';
import pLimit, { type LimitFunction } from 'p-limit';

const SLICE_MS = 4;

/** A computation that may be paused wherever it yields. */
export type Task<Result> = Generator<void, Result>;

/** Lets the event loop turn after each slice of time, so that a long task stalls nobody. */
export async function runInSlices<Result>(task: Task<Result>): Promise<Result> {
  for (let end = performance.now() + SLICE_MS; ;) {
    const step = task.next();
    if (step.done) return step.value;
    if (performance.now() < end) continue;
    await setImmediate();
    end = performance.now() + SLICE_MS;
  }
}

/** Runs each user's tasks one at a time, and gives a user at most one slice in a turn of the event loop. */
export class FairScheduler {
  private readonly queues = new Map<number, LimitFunction>();

  run<Result>(userKey: number, task: Task<Result>): Promise<Result> {
    const queue = this.queues.get(userKey) ?? pLimit(1);
    this.queues.set(userKey, queue);
    return queue(async () => {
      await setImmediate();
      return runInSlices(task).finally(() => {
        if (queue.pendingCount === 0) this.queues.delete(userKey);
      });
    });
  }
}
