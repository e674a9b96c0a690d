import { expect, it } from 'vitest';
import { runInSlices } from '../../src/feed/task';

it('lets the event loop turn during a long task', async () => {
  let hasTurned = false;
  setImmediate(() => (hasTurned = true));
  function* untilTurned() {
    while (!hasTurned) yield;
    return 'done';
  }
  expect(await runInSlices(untilTurned())).toBe('done');
});
