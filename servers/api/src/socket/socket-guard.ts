import type { IncomingMessage } from 'node:http';
import proxyAddress from '@fastify/proxy-addr';
import { normalizeIP } from '@fastify/rate-limit';
import type { FastifyBaseLogger } from 'fastify';
import { RateLimiterMemory } from 'rate-limiter-flexible';
import { ConnectionLimit } from '../http/connections';
import { isFromAllowedOrigin } from '../http/origins';
import { listOf, type ServerSettings } from '../settings';
import type { SocketServer } from './socket-server';

/** Everyone in a school reconnects at once after a restart. */
const PER_ADDRESS = { newPerMinute: 3000, open: 2000 };

/** Sockets bypass the HTTP server's hooks, so their origin and address are checked here. */
export function guardSockets(
  io: SocketServer,
  { addressThrottling, corsOrigins, trustProxy }: ServerSettings,
  log: FastifyBaseLogger,
): void {
  const isProxy = proxyAddress.compile(listOf(trustProxy));
  const open = new ConnectionLimit(PER_ADDRESS.open);
  const opened = new RateLimiterMemory({
    points: PER_ADDRESS.newPerMinute,
    duration: 60,
  });

  // A client that has already left has no address.
  const addressOf = (request: IncomingMessage): string =>
    request.socket.remoteAddress
      ? normalizeIP(proxyAddress(request, isProxy))
      : '';

  async function refusalOf(request: IncomingMessage): Promise<string | null> {
    if (addressThrottling) {
      const address = addressOf(request);
      const isWithinLimits = await opened.consume(address).then(
        () => open.admit(address, request.socket),
        () => false,
      );
      if (!isWithinLimits) return 'rate_limited';
    }
    if (isFromAllowedOrigin(request, corsOrigins)) return null;
    log.warn(
      'Refused a socket from another origin. A proxy must pass on the Host header, and another site be listed in CORS_ORIGINS.',
    );
    return 'forbidden';
  }

  io.engine.opts.allowRequest = (request, answer) =>
    void refusalOf(request).then(refusal => answer(refusal, !refusal));
  io.use((socket, next) => {
    socket.data.address = addressOf(socket.request);
    next();
  });
}
