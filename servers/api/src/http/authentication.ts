import type { FastifyInstance } from 'fastify';
import type { Viewer } from '../services/accounts/access-tokens';
import {
  bearerTokenOf,
  type AccessTokens,
} from '../services/accounts/access-tokens';

declare module 'fastify' {
  interface FastifyRequest {
    viewer: Viewer;
  }
}

/** Guards every route of this scope, before its body is read. */
export function requireBearerToken(
  scope: FastifyInstance,
  tokens: AccessTokens,
): void {
  scope.decorateRequest('viewer');
  scope.addHook('onRoute', route => {
    route.schema = { ...route.schema, security: [{ accessToken: [] }] };
  });
  scope.addHook('onRequest', async (request, reply) => {
    reply.header('cache-control', 'no-store');
    const sessionId = tokens.sessionOf(
      bearerTokenOf(request.headers.authorization),
    );
    request.viewer = await tokens.viewerOf(sessionId);
  });
}
