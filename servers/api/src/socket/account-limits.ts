import { setImmediate as nextTurn } from 'node:timers/promises';
import { RateLimiterMemory } from 'rate-limiter-flexible';
import { CallerQueues } from '../caller-queues';
import { ConnectionLimit } from '../http/connections';
import { Refusal } from '../refusal';
import type { AppSocket } from './socket-server';

const PER_ACCOUNT = { sockets: 20, eventsPerMinute: 1200, eventsWaiting: 300 };

/** What one account may do over all its sockets together. */
export class AccountLimits {
  private readonly sockets = new ConnectionLimit(PER_ACCOUNT.sockets);
  private readonly events = new RateLimiterMemory({
    points: PER_ACCOUNT.eventsPerMinute,
    duration: 60,
  });
  private readonly accountQueues = new CallerQueues(
    1,
    PER_ACCOUNT.eventsWaiting,
  );
  private readonly addressQueues = new CallerQueues(1);

  admit({ data, request }: AppSocket): void {
    if (!this.sockets.admit(data.userKey, request.socket))
      throw new Refusal('rate_limited', 'The account has too many sockets.');
  }

  /** An event past the limit is answered at once, and reaches no listener. */
  countEventsOf(socket: AppSocket): void {
    socket.use((event, next) => {
      this.events.consume(socket.data.userKey).then(
        () => next(),
        () =>
          acknowledgementIn(event)?.(
            new Refusal(
              'rate_limited',
              'Too many events. Try again in a minute.',
            ).toFailure(),
          ),
      );
    });
  }

  /**
   * One job at a time, so that messages are stored in the order in which they were sent, and one
   * per address in each turn of the event loop, so that others are heard in between.
   */
  enqueue<Result>(
    { data }: AppSocket,
    job: () => Promise<Result>,
  ): Promise<Result> {
    return this.accountQueues.run(data.userKey, async () => {
      await this.addressQueues.run(data.address, nextTurn);
      return job();
    });
  }
}

/** A client that wants an answer passes a callback, which Socket.IO appends to the event. */
export function acknowledgementIn(
  parts: unknown[],
): ((answer: unknown) => void) | undefined {
  const last = parts.at(-1);
  return typeof last === 'function'
    ? (last as (answer: unknown) => void)
    : undefined;
}
