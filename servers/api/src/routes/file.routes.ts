import { extname } from 'node:path';
import staticFiles from '@fastify/static';
import type { FastifyInstance } from 'fastify';

const APP_PATH = '/app/';
const NEVER_CHANGES = { maxAge: '1y', immutable: true };
/** The map page may run its own script and fetch tiles and photos, inside the app and nowhere else. */
const MAP_POLICY = [
  "default-src 'none'",
  "script-src 'self'",
  "style-src 'self'",
  "connect-src 'self'",
  "img-src 'self'",
  "base-uri 'none'",
  "form-action 'none'",
  "frame-ancestors 'self'",
].join('; ');
const hidden = { schema: { hide: true } };

/** The browser build of the app, and the map page. */
export async function fileRoutes(
  scope: FastifyInstance,
  { webDir }: { webDir: string },
): Promise<void> {
  await scope.register(staticFiles, {
    root: webDir,
    serve: false,
    suppressWarning: true,
    preCompressed: true,
  });

  for (const path of ['/', '/app']) {
    scope.get(path, hidden, (_request, reply) => reply.redirect(APP_PATH));
  }

  scope.get<{ Params: { '*': string } }>(
    `${APP_PATH}*`,
    hidden,
    ({ params: { '*': path } }, reply) => {
      if (path.startsWith('map/'))
        reply.header('content-security-policy', MAP_POLICY);
      // The names under assets/ carry a hash of their content. A path that names no file is a screen.
      if (path.startsWith('assets/'))
        return reply.sendFile(path, NEVER_CHANGES);
      return reply.sendFile(extname(path) ? path : 'index.html');
    },
  );
}
