import { setImmediate as nextTurn } from 'node:timers/promises';
import { normalizeIP } from '@fastify/rate-limit';
import type { FastifyInstance, FastifyRequest, RouteOptions } from 'fastify';
import { CallerQueues } from '../caller-queues';
import { Refusal } from '../refusal';

// SQLite answers on the main thread, so requests that arrive together run back to back and nobody
// else is heard meanwhile. Starting one per caller in each turn of the event loop lets others in between.

const PER_ACCOUNT = { running: 8, waiting: 300 };

/** How many requests of one address may run at once, on the routes that name the queue in their `config`. */
const COSTLY_WORK = {
  // bcrypt shares Node's four threads with photos and files.
  passwords: 2,
  // Each holds its file in memory.
  uploads: 16,
};

declare module 'fastify' {
  interface FastifyContextConfig {
    queue?: keyof typeof COSTLY_WORK;
  }
}

/** A client that has already left has no address. */
const addressOf = ({ ip }: FastifyRequest): string => ip && normalizeIP(ip);

/** The handler must return its answer, or a promise of it. */
function queueHandler(
  route: RouteOptions,
  enqueue: (request: FastifyRequest, job: () => unknown) => Promise<unknown>,
): void {
  const { handler } = route;
  route.handler = function (request, reply) {
    return enqueue(request, () => {
      // An upload would wait for its body for ever.
      if (request.socket.destroyed)
        throw new Refusal('invalid_request', 'The client has left.');
      return handler.call(this, request, reply);
    });
  };
}

export function queueCostlyWork(app: FastifyInstance): void {
  for (const [name, concurrency] of Object.entries(COSTLY_WORK)) {
    const queues = new CallerQueues(concurrency);
    app.addHook('onRoute', route => {
      if (route.config?.queue === name)
        queueHandler(route, (request, job) =>
          queues.run(addressOf(request), job),
        );
    });
  }
}

/** For the routes that need no token. */
export function queueByAddress(scope: FastifyInstance): void {
  const starts = new CallerQueues(1);
  scope.addHook('preHandler', request =>
    starts.run(addressOf(request), () => nextTurn()),
  );
}

/** An account has one place at a time in its address's queue, so it cannot hold up others behind that address. */
export function queueByAccount(scope: FastifyInstance): void {
  const running = new CallerQueues(PER_ACCOUNT.running, PER_ACCOUNT.waiting);
  const starts = new CallerQueues(1);
  scope.addHook('onRoute', route =>
    queueHandler(route, (request, job) =>
      running.run(request.viewer.key, async () => {
        await starts.run(request.viewer.key, () =>
          starts.run(addressOf(request), nextTurn),
        );
        return job();
      }),
    ),
  );
}
