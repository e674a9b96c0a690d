import jwt from '@fastify/jwt';
import type { FastifyInstance } from 'fastify';
import { signingSecretOf } from './data-folder';
import type { Database } from './db/database';
import { openFeed, type Feed } from './feed';
import { NodeLink } from './db/postgres/nodes';
import { prepareViewerLookup } from './db/repositories/viewer.repository';
import { Store } from './db/store';
import { createHttpServer, MAX_PAYLOAD_BYTES } from './http/server';
import { openData } from './open-data';
import { openPlaces } from './places';
import { addRoutes } from './routes';
import { createServices } from './services';
import { AccessTokens } from './services/accounts/access-tokens';
import { removeExpiredReplacedData, replayDeletions } from './replaced-data';
import type { Settings } from './settings';
import { Audience } from './services/audience';
import { handleSocketEvents } from './socket/event-handlers';
import { createPresence } from './socket/presence';
import { guardSockets } from './socket/socket-guard';
import { attachSocketServer } from './socket/socket-server';
import { scheduleSweeps } from './sweeping';

/** The whole server over one data folder, ready to listen. Closing it releases everything. */
export async function buildServer(
  settings: Settings,
  feedOver: (database: Database) => Promise<Feed> = openFeed,
): Promise<FastifyInstance> {
  const { folder, database } = await openData(settings.server);
  const feed = await feedOver(database);
  const places = await openPlaces(settings.server.cacheDir);

  const app = await createHttpServer(settings.server);
  const onFault = (error: unknown): void => app.log.error(error);
  await app.register(jwt, {
    secret: signingSecretOf(folder),
    sign: { expiresIn: `${settings.accounts.accessTokenSeconds}s` },
    // A token that was verified before is then only checked for its expiry.
    verify: { cache: true },
  });

  const io = attachSocketServer(app, MAX_PAYLOAD_BYTES);
  const link =
    database.engine === 'postgres'
      ? new NodeLink(io, database, onFault)
      : undefined;
  await link?.open();
  const services = createServices({
    settings,
    folder,
    database,
    feed,
    places,
    accessTokens: new AccessTokens(app.jwt, prepareViewerLookup(database)),
    audience: new Audience(io),
    presence: createPresence(io, link !== undefined),
    onFault,
  });
  app.addHook('onClose', async () => {
    await services.nearbyAlerts.idle();
    await link?.close();
    await feed.close();
    places.close();
    await database.close();
  });
  guardSockets(io, settings.server, app.log);
  handleSocketEvents(io, services, app.log);
  await addRoutes(app, services, {
    ...settings.server,
    photosDir: folder.photosDir,
  });
  await replayDeletions(folder, new Store(database), services.erasure);
  await scheduleSweeps(app, async () => {
    await services.erasure.sweep();
    await removeExpiredReplacedData(settings.server.dataDir);
  });
  return app;
}
