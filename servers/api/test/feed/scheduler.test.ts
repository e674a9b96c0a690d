import { expect, it } from 'vitest';
import { FairScheduler } from '../../src/feed/scheduler';

it("serves others during a user's long task, whose next tasks wait and outlive its failure", async () => {
  const scheduler = new FairScheduler();
  const started: string[] = [];
  function* task(name: string, isDone = () => true) {
    started.push(name);
    while (!isDone()) yield;
    if (name === 'long') throw new Error('Failed');
  }

  const outcomes = await Promise.allSettled([
    scheduler.run(
      1,
      task('long', () => started.includes('other user')),
    ),
    scheduler.run(1, task('next')),
    scheduler.run(2, task('other user')),
  ]);

  expect(started).toEqual(['long', 'other user', 'next']);
  expect(outcomes.map(({ status }) => status)).toEqual([
    'rejected',
    'fulfilled',
    'fulfilled',
  ]);
});
