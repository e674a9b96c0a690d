import { answerOf, Place, PlaceQuery } from '@item-sharing/shared/schemas';
import { Type } from '@sinclair/typebox';
import { enveloped, type Api } from '../http/api';
import type { PlaceService } from '../services/places/place.service';

export function placeRoutes(api: Api, places: PlaceService): void {
  api.get('/places', {
    schema: {
      tags: ['Places'],
      summary: 'Find a place by its name, postcode or address, best first',
      description:
        'Place data by GeoNames and the Spanish IGN (CC BY 4.0), and Etalab (Licence Ouverte).',
      querystring: PlaceQuery,
      response: { 200: answerOf(Type.Array(Place)) },
    },
    handler: ({ query }) => enveloped(places.search(query)),
  });
}
