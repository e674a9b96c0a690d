import {
  answerOf,
  ById,
  Id,
  ByUser,
  Item,
  ItemChanges,
  NewItem,
  StoredPhoto,
} from '@item-sharing/shared/schemas';
import { Type } from '@sinclair/typebox';
import { enveloped, NO_CONTENT, noContent, type Api } from '../http/api';
import { PER_ADDRESS } from '../http/throttling';
import { uploadedPhoto } from '../http/upload';
import type { Services } from '../services';

const tags = ['Items'];
const response = { 200: answerOf(Item) };
const oneItem = { tags, params: ById, response };

export function itemRoutes(
  api: Api,
  { handover, photos, posting, itemLists }: Services,
): void {
  api.post('/media', {
    config: PER_ADDRESS.upload,
    schema: {
      tags,
      summary: 'Upload a photo, as the multipart field `file`',
      response: { 200: answerOf(StoredPhoto) },
    },
    handler: async request =>
      enveloped(photos.save(request.viewer, await uploadedPhoto(request))),
  });

  api.delete('/media/:key', {
    schema: {
      tags,
      summary: 'Remove an upload, unless an item or a profile shows it',
      params: Type.Object({ key: Id }),
      response: NO_CONTENT,
    },
    handler: ({ viewer, params }, reply) =>
      noContent(reply, photos.discard(viewer, params.key)),
  });

  api.post('/items', {
    schema: {
      tags,
      summary: 'Post an item, once per `clientId`',
      body: NewItem,
      response,
    },
    handler: ({ viewer, body }) => enveloped(posting.post(viewer, body)),
  });

  api.get('/items/:id', {
    schema: { ...oneItem, summary: "An item's detail" },
    handler: ({ viewer, params }) =>
      enveloped(itemLists.detail(viewer, params.id)),
  });

  api.patch('/items/:id', {
    schema: {
      ...oneItem,
      summary: 'Edit an available or reserved item',
      body: ItemChanges,
    },
    handler: ({ viewer, params, body }) =>
      enveloped(posting.edit(viewer, params.id, body)),
  });

  api.post('/items/:id/reserve', {
    schema: {
      ...oneItem,
      summary: 'Reserve an item for someone who asked for it',
      body: ByUser,
    },
    handler: ({ viewer, params, body }) =>
      enveloped(handover.reserve(viewer, params.id, body.userId)),
  });

  api.post('/items/:id/unreserve', {
    schema: { ...oneItem, summary: 'Make a reserved item available again' },
    handler: ({ viewer, params }) =>
      enveloped(handover.unreserve(viewer, params.id)),
  });

  api.post('/items/:id/give', {
    schema: {
      ...oneItem,
      summary: 'Mark an item as given to the user it is reserved for',
      body: ByUser,
    },
    handler: ({ viewer, params, body }) =>
      enveloped(handover.give(viewer, params.id, body.userId)),
  });

  api.post('/items/:id/withdraw', {
    schema: { ...oneItem, summary: 'Withdraw an item for good' },
    handler: ({ viewer, params }) =>
      enveloped(handover.withdraw(viewer, params.id)),
  });
}
