import helmet from '@fastify/helmet';
import multipart from '@fastify/multipart';
import swaggerUi from '@fastify/swagger-ui';
import type { FastifyInstance } from 'fastify';
import type { Api } from '../http/api';
import { requireBearerToken } from '../http/authentication';
import { queueByAccount, queueByAddress } from '../http/queueing';
import type { Services } from '../services';
import type { ServerSettings } from '../settings';
import { accountRoutes } from './account.routes';
import { signInRoutes } from './auth.routes';
import { conversationRoutes } from './conversation.routes';
import { deviceRoutes } from './device.routes';
import { feedRoutes } from './feed.routes';
import { fileRoutes } from './file.routes';
import { communityRoutes, impactRoutes } from './impact.routes';
import { itemRoutes } from './item.routes';
import { keptPlaceRoutes } from './kept-place.routes';
import { monitoringRoutes } from './monitoring.routes';
import { photoRoutes } from './photo.routes';
import { pickupRoutes } from './pickup.routes';
import { placeRoutes } from './place.routes';
import { moderationRoutes } from './moderation.routes';
import { safetyRoutes } from './safety.routes';
import { itemListRoutes } from './item-list.routes';
import { thanksRoutes } from './thanks.routes';
import { tileRoutes } from './tile.routes';

// Beside helmet's defaults, which already allow the inline styles of react-native-web.
const CONTENT_POLICY = {
  imgSrc: ["'self'", 'data:', 'blob:'],
  connectSrc: ["'self'", 'data:', 'blob:'],
  // A server on a local network is reached over plain HTTP.
  upgradeInsecureRequests: null,
};

/** A route needs a bearer token unless it is added to the open scope. */
export async function addRoutes(
  app: FastifyInstance,
  services: Services,
  settings: ServerSettings & { photosDir: string },
): Promise<void> {
  await app.register(async (open: Api) => {
    queueByAddress(open);
    await open.register(helmet, {
      contentSecurityPolicy: { directives: CONTENT_POLICY },
      // The listed sites' pages must be able to show photos.
      crossOriginResourcePolicy: {
        policy:
          settings.corsOrigins.length > 0 ? 'cross-origin' : 'same-origin',
      },
    });
    await open.register(swaggerUi, { routePrefix: '/docs' });
    await open.register((own: Api) =>
      photoRoutes(own, services.photos, settings.photosDir),
    );
    await fileRoutes(open, settings);
    tileRoutes(open, settings);
    signInRoutes(open, services);
    communityRoutes(open, services);
    monitoringRoutes(open, services.health);
  });

  await app.register(async (guarded: Api) => {
    requireBearerToken(guarded, services.accessTokens);
    queueByAccount(guarded);
    await guarded.register(multipart);
    accountRoutes(guarded, services);
    impactRoutes(guarded, services);
    deviceRoutes(guarded, services.devices);
    keptPlaceRoutes(guarded, services.keptPlaces);
    feedRoutes(guarded, services.feed);
    placeRoutes(guarded, services.places);
    itemRoutes(guarded, services);
    itemListRoutes(guarded, services);
    pickupRoutes(guarded, services.pickups);
    conversationRoutes(guarded, services);
    thanksRoutes(guarded, services);
    safetyRoutes(guarded, services);
    moderationRoutes(guarded, services);
  });
}
