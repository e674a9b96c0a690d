import staticFiles from '@fastify/static';
import { Type } from '@sinclair/typebox';
import type { Api } from '../http/api';
import type { PhotoService } from '../services/photos/photo.service';
import { PHOTOS_PATH } from '../views/photo.view';

const WEEK_SECONDS = 7 * 24 * 60 * 60;
/** A photo never changes, but it can be deleted: no proxy may keep it, and no device for long. */
const CACHING = `private, max-age=${WEEK_SECONDS}, immutable`;

export async function photoRoutes(
  api: Api,
  photos: PhotoService,
  photosDir: string,
): Promise<void> {
  await api.register(staticFiles, {
    root: photosDir,
    serve: false,
    cacheControl: false,
    setHeaders: reply => void reply.header('cache-control', CACHING),
  });

  api.get(`${PHOTOS_PATH}:name`, {
    schema: { hide: true, params: Type.Object({ name: Type.String() }) },
    handler: async ({ params }, reply) => {
      await photos.requireStored(params.name);
      return reply.sendFile(params.name);
    },
  });
}
