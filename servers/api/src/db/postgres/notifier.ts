import { setTimeout as sleep } from 'node:timers/promises';
import type pg from 'pg';

const MAX_BATCH = 200;
/** Too short for anyone to feel, and on a busy node long enough for several writes to share a round trip. */
const GATHER_MS = 10;

/** Sends notifications in order, and in batches. */
export class Notifier {
  private lastSent: Promise<unknown> = Promise.resolve();
  private waiting?: Set<string>;

  constructor(
    private readonly pool: pg.Pool,
    private readonly channel: string,
    private readonly report: (error: unknown) => void,
  ) {}

  send(payload: string): void {
    let batch = this.waiting;
    // PostgreSQL drops a payload that its transaction has already sent.
    if (!batch || batch.has(payload) || batch.size === MAX_BATCH)
      batch = this.waiting = this.nextBatch();
    batch.add(payload);
  }

  /** For an event that is too large for a batch. It keeps its place in the order. */
  sendBy(publish: () => Promise<unknown>): void {
    this.waiting = undefined;
    this.lastSent = this.lastSent.then(publish).catch(this.report);
  }

  settled(): Promise<unknown> {
    return this.lastSent;
  }

  private nextBatch(): Set<string> {
    const batch = new Set<string>();
    this.lastSent = Promise.all([this.lastSent, sleep(GATHER_MS)])
      .then(() => {
        if (this.waiting === batch) this.waiting = undefined;
        return this.pool.query({
          name: 'notify',
          text: 'select count(pg_notify($1, payload)) from unnest($2::text[]) as payload',
          values: [this.channel, [...batch]],
        });
      })
      .catch(this.report);
    return batch;
  }
}
