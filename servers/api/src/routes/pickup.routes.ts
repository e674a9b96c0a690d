import {
  answerOf,
  ById,
  ForRecipient,
  Item,
  NewMeetingPoint,
  pageOf,
  PageQuery,
  Pickup,
} from '@item-sharing/shared/schemas';
import { enveloped, type Api } from '../http/api';
import type { PickupService } from '../services/items/pickup.service';

const tags = ['Pickups'];
const oneItem = { tags, params: ById, response: { 200: answerOf(Item) } };

export function pickupRoutes(api: Api, pickups: PickupService): void {
  api.get('/me/pickups', {
    schema: {
      tags,
      summary: 'Items reserved for the user, with their pickup details',
      querystring: PageQuery,
      response: { 200: pageOf(Pickup) },
    },
    handler: ({ viewer, query }) => pickups.reservedFor(viewer, query),
  });

  api.put('/items/:id/meeting-point', {
    schema: {
      ...oneItem,
      summary: 'Tell the recipient where to meet, until the reservation ends',
      body: NewMeetingPoint,
    },
    handler: ({ viewer, params, body: { userId, ...point } }) =>
      enveloped(pickups.setMeetingPoint(viewer, params.id, point, userId)),
  });

  api.delete('/items/:id/meeting-point', {
    schema: {
      ...oneItem,
      summary: "Remove a reserved item's meeting point",
      querystring: ForRecipient,
    },
    handler: ({ viewer, params, query }) =>
      enveloped(pickups.setMeetingPoint(viewer, params.id, null, query.userId)),
  });
}
