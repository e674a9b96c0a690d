import {
  createAdapter,
  type PostgresAdapter,
} from '@socket.io/postgres-adapter';
import pg from 'pg';
import type { Namespace, Server } from 'socket.io';
import type { PostgresDatabase } from '../database';
import { Notifier } from './notifier';
import { createPool, LOCKS } from './pool';

const CHANNEL_PREFIX = 'socket.io';
const CHANNEL = `${CHANNEL_PREFIX}#/`;
/** NOTIFY takes less than 8,000 bytes. A larger event goes through a table. */
const MAX_NOTIFY_BYTES = 7999;

/** Whether a server is running on this database, on any machine. */
export async function isInUse({ pool }: PostgresDatabase): Promise<boolean> {
  const { rows } = await pool.query<{ free: boolean }>(
    'select pg_try_advisory_xact_lock($1) as free',
    [LOCKS.serving],
  );
  return !rows[0]?.free;
}

/** Carries socket events between this node and the others, by Socket.IO's adapter. */
export class NodeLink {
  /** One connection, for all that the adapter writes and reads. */
  private readonly sender: pg.Pool;
  private readonly notifier: Notifier;
  private listener?: pg.Client;

  constructor(
    private readonly io: Server,
    database: PostgresDatabase,
    private readonly report: (error: unknown) => void,
  ) {
    this.sender = createPool(database.pool.options.connectionString, 1);
    this.notifier = new Notifier(this.sender, CHANNEL, report);
  }

  /** Waits for the first try at hearing the others. After a failure, the adapter keeps trying. */
  open(): Promise<void> {
    return new Promise(resolve => {
      // These two are all that the adapter asks of a pool.
      const connections = {
        connect: () => this.listen().finally(resolve),
        query: (text: string, values?: unknown[]) =>
          this.sender.query(text, values),
      };
      const adapterFor = createAdapter(connections as unknown as pg.Pool, {
        channelPrefix: CHANNEL_PREFIX,
        payloadThreshold: MAX_NOTIFY_BYTES,
        errorHandler: this.report,
      });
      const queued = (namespace: Namespace): PostgresAdapter =>
        this.withSendQueue(adapterFor(namespace));
      // Socket.IO calls this with `new`, which an arrow function refuses.
      this.io.adapter(function (namespace) {
        return queued(namespace);
      });
    });
  }

  async close(): Promise<void> {
    await this.io.sockets.adapter.close();
    await this.notifier.settled();
    await this.sender.end();
    await this.listener?.end();
  }

  /** The adapter calls this at the start, and every few seconds after losing its connection. */
  private async listen(): Promise<pg.Client> {
    if (this.sender.ending) return new Promise(() => {});
    const listener = new pg.Client(this.sender.options).on(
      'error',
      this.report,
    );
    this.listener = listener;
    try {
      await listener.connect();
      await listener.query(
        `listen "${CHANNEL}"; select pg_advisory_lock_shared(${LOCKS.serving})`,
      );
    } catch (error) {
      this.report(error);
      await listener.end();
      throw error;
    }
    // Events were missed meanwhile. Apps that reconnect are checked again, and fetch what is new.
    for (const socket of this.io.sockets.sockets.values()) socket.conn.close();
    return Object.assign(listener, { release: () => {} });
  }

  /** Events leave in order, and this node's own sockets do not wait for them. */
  private withSendQueue(adapter: PostgresAdapter): PostgresAdapter {
    // Every cluster adapter of Socket.IO sends through this method, and this one cannot be subclassed.
    const publish = adapter['doPublish'].bind(adapter);
    adapter['doPublish'] = message => {
      // No event of ours holds binary data, so JSON carries each whole.
      const payload = JSON.stringify(message);
      if (Buffer.byteLength(payload) <= MAX_NOTIFY_BYTES)
        this.notifier.send(payload);
      else this.notifier.sendBy(() => publish(message));
      return Promise.resolve('');
    };
    return adapter;
  }
}
