import {
  Account,
  answerOf,
  ById,
  PlaceToKeep,
} from '@item-sharing/shared/schemas';
import { enveloped, type Api } from '../http/api';
import type { KeptPlaceService } from '../services/accounts/kept-place.service';

const tags = ['Account'];
const response = { 200: answerOf(Account) };

export function keptPlaceRoutes(api: Api, places: KeptPlaceService): void {
  api.put('/me/places/:id', {
    schema: {
      tags,
      summary: "Keep or change a place, under an id of the caller's choice",
      params: ById,
      body: PlaceToKeep,
      response,
    },
    handler: ({ viewer, params, body }) =>
      enveloped(places.keep(viewer, params.id, body)),
  });

  api.delete('/me/places/:id', {
    schema: { tags, summary: 'Remove a kept place', params: ById, response },
    handler: ({ viewer, params }) =>
      enveloped(places.remove(viewer, params.id)),
  });
}
