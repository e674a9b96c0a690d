import pLimit, { type LimitFunction } from 'p-limit';
import { Refusal } from './refusal';

/** A user's key, or an IP address. */
export type Caller = number | string;

/** One queue for each caller, so that whoever sends too much waits behind their own work and nobody else does. */
export class CallerQueues {
  private readonly queues = new Map<
    Caller,
    { limit: LimitFunction; jobs: number }
  >();
  /** Every request passes several queues, and making a limiter costs more than running a job in it. */
  private readonly idle: LimitFunction[] = [];

  constructor(
    private readonly concurrency: number,
    private readonly maxWaiting = Infinity,
  ) {}

  async run<Result>(
    caller: Caller,
    job: () => Result | PromiseLike<Result>,
  ): Promise<Result> {
    const queue = this.queues.get(caller) ?? {
      limit: this.idle.pop() ?? pLimit(this.concurrency),
      jobs: 0,
    };
    if (queue.jobs >= this.concurrency + this.maxWaiting)
      throw new Refusal('rate_limited', 'Too many requests at once.');
    this.queues.set(caller, queue);
    queue.jobs++;
    try {
      return await queue.limit(job);
    } finally {
      if (--queue.jobs === 0) {
        this.queues.delete(caller);
        this.idle.push(queue.limit);
      }
    }
  }
}
