import { setImmediate } from 'node:timers/promises';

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
