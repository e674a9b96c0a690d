import type { Socket } from 'node:net';
import type { FastifyInstance } from 'fastify';
import type { Caller } from '../caller-queues';

const MAX_PIPELINED = 32;

/** Caps how many connections each caller holds open. */
export class ConnectionLimit {
  private readonly open = new Map<Caller, number>();

  constructor(private readonly max: number) {}

  /** An admitted connection counts until it closes. */
  admit(caller: Caller, connection: Socket): boolean {
    if (connection.destroyed || (this.open.get(caller) ?? 0) >= this.max)
      return false;
    this.count(caller, 1);
    connection.once('close', () => this.count(caller, -1));
    return true;
  }

  private count(caller: Caller, change: number): void {
    const open = (this.open.get(caller) ?? 0) + change;
    if (open > 0) this.open.set(caller, open);
    else this.open.delete(caller);
  }
}

/**
 * A client may send requests without reading the answers, and Node would start them all at once.
 * Here each waits until the one before it on its connection has been answered.
 */
export function serialisePipelining(app: FastifyInstance): void {
  const waiting = new WeakMap<Socket, number>();
  app.addHook('onRequest', ({ socket }, { raw: response }, done) => {
    if (response.socket) return done();
    const ahead = waiting.get(socket) ?? 0;
    if (ahead >= MAX_PIPELINED) return void socket.destroy();
    waiting.set(socket, ahead + 1);
    response.once('socket', () => {
      waiting.set(socket, (waiting.get(socket) ?? 1) - 1);
      setImmediate(done);
    });
  });
}
