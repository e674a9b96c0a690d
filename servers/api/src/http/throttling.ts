import type { Socket } from 'node:net';
import proxyAddress from '@fastify/proxy-addr';
import rateLimit, { normalizeIP } from '@fastify/rate-limit';
import type { FastifyContextConfig, FastifyInstance } from 'fastify';
import { Refusal } from '../refusal';
import { listOf } from '../settings';
import { HOUR_MS, MINUTE_MS } from '../time';
import { ConnectionLimit } from './connections';

// Each limit is per IP address, and leaves room for a whole school behind one.
const ANY_REQUEST = { max: 30_000, timeWindow: MINUTE_MS };
const OPEN_CONNECTIONS = 4000;

/** A route's `config`, for the routes that cost more than most. */
export const PER_ADDRESS = {
  credentials: {
    rateLimit: { max: 600, timeWindow: MINUTE_MS },
    queue: 'passwords',
  },
  session: { rateLimit: { max: 3000, timeWindow: MINUTE_MS } },
  upload: { rateLimit: { max: 3000, timeWindow: HOUR_MS }, queue: 'uploads' },
  export: { rateLimit: { max: 300, timeWindow: HOUR_MS } },
} satisfies Record<string, FastifyContextConfig>;

const tooMany = (waitMs: number): Refusal =>
  new Refusal(
    'rate_limited',
    `Too many requests from this address. Try again in ${Math.ceil(waitMs / 1000)} s.`,
  );

/** A trusted proxy's connections are everyone's, so they are not counted. */
function limitConnections(app: FastifyInstance, trustProxy: string): void {
  const isProxy = proxyAddress.compile(listOf(trustProxy));
  const limit = new ConnectionLimit(OPEN_CONNECTIONS);
  app.server.on('connection', (connection: Socket) => {
    const address = connection.remoteAddress;
    if (!address || isProxy(address, 0)) return;
    if (!limit.admit(normalizeIP(address), connection)) connection.destroy();
  });
}

export async function throttleAddresses(
  app: FastifyInstance,
  trustProxy: string,
): Promise<void> {
  limitConnections(app, trustProxy);
  await app.register(rateLimit, {
    global: false,
    errorResponseBuilder: (_request, { ttl }) => tooMany(ttl),
  });

  // The plugin's own global limit would miss unknown addresses, and requests refused for their token.
  const count = app.createRateLimit(ANY_REQUEST);
  app.addHook('onRequest', async (request, reply) => {
    const usage = await count(request);
    if (usage.isAllowed || !usage.isExceeded) return;
    reply.header('retry-after', usage.ttlInSeconds);
    throw tooMany(usage.ttl);
  });
}
