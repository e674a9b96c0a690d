import { answerOf, Place, PlaceQuery } from '@item-sharing/shared/schemas';
import { Type } from '@sinclair/typebox';
import type { Api } from '../http/api';
import type { PlaceService } from '../services/places/place.service';

export function placeRoutes(api: Api, places: PlaceService): void {
  api.get(
    '/places',
    {
      schema: {
        tags: ['Places'],
        summary: 'Find a town or district by name, best first',
        description: 'Place data by GeoNames, CC BY 4.0.',
        querystring: PlaceQuery,
        response: { 200: answerOf(Type.Array(Place)) },
      },
    },
    async request => ({ data: places.search(request.query) }),
  );
}
