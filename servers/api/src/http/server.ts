import Fastify, { type FastifyInstance } from 'fastify';
import { Refusal } from '../refusal';
import { listOf, type ServerSettings } from '../settings';
import { MINUTE_MS } from '../time';
import { finishRequestsOnClose } from './closing';
import { serialisePipelining } from './connections';
import { sendFailure, sendUnreadable } from './failures';
import { loggerOptions, RequestLog } from './logging';
import { allowOrigins } from './origins';
import { queueCostlyWork } from './queueing';
import { describeRoutes } from './reference';
import { throttleAddresses } from './throttling';
import { allowEmptyJsonBody, validateRequests } from './validation';

/** For a JSON body or a socket event. The longest valid one is under half of this. */
export const MAX_PAYLOAD_BYTES = 64 * 1024;
/** For a request's address, query and headers together. */
const MAX_HEAD_BYTES = 16 * 1024;

/** Everything that holds for every route: limits, origins, logging and the failure envelope. */
export async function createHttpServer(
  settings: ServerSettings,
): Promise<FastifyInstance> {
  const app = Fastify({
    logger: loggerOptions(settings.logLevel),
    logController: new RequestLog(),
    trustProxy: settings.trustProxy ? listOf(settings.trustProxy) : false,
    bodyLimit: MAX_PAYLOAD_BYTES,
    http: { maxHeaderSize: MAX_HEAD_BYTES },
    requestTimeout: 2 * MINUTE_MS,
    // Longer than Caddy's 2 minutes, or it could send a request on a connection that is just closing.
    keepAliveTimeout: 3 * MINUTE_MS,
    return503OnClosing: false,
    frameworkErrors: sendFailure,
    clientErrorHandler: sendUnreadable,
  });
  validateRequests(app);
  allowEmptyJsonBody(app);
  finishRequestsOnClose(app);
  serialisePipelining(app);
  queueCostlyWork(app);
  app.setErrorHandler(sendFailure);
  app.setNotFoundHandler((request, reply) =>
    sendFailure(Refusal.notFound('address'), request, reply),
  );
  await allowOrigins(app, settings.corsOrigins);
  if (settings.addressThrottling)
    await throttleAddresses(app, settings.trustProxy);
  await describeRoutes(app);
  return app;
}
