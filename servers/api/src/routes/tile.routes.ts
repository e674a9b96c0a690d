import { promisify } from 'node:util';
import { gunzip } from 'node:zlib';
import { Type } from '@sinclair/typebox';
import type { Api } from '../http/api';
import type { ServerSettings } from '../settings';
import { Tiles } from '../tiles';

/** Short, so that a new pack shows soon. After that, an unchanged tile costs a 304. */
const CACHING = 'public, max-age=300';
const Index = Type.String({ pattern: '^[0-9]+$' });

export function tileRoutes(api: Api, settings: ServerSettings): void {
  const tiles = new Tiles(settings, api.log);
  api.addHook('onClose', () => tiles.close());

  api.get('/tiles/:z/:x/:y.mvt', {
    schema: {
      tags: ['Map'],
      summary: 'A vector tile of the map, up to zoom 20',
      description: 'Its `source` layer holds the credit for its data.',
      params: Type.Object({ z: Index, x: Index, y: Index }),
    },
    handler: async ({ params, headers }, reply) => {
      const { gzipped, etag } = await tiles.at({
        z: Number(params.z),
        x: Number(params.x),
        y: Number(params.y),
      });
      reply.headers({
        etag,
        'cache-control': CACHING,
        vary: 'accept-encoding',
      });
      if (headers['if-none-match']?.includes(etag))
        return reply.code(304).send();
      reply.type('application/vnd.mapbox-vector-tile');
      return headers['accept-encoding']?.includes('gzip')
        ? reply.header('content-encoding', 'gzip').send(gzipped)
        : promisify(gunzip)(gzipped);
    },
  });
}
