import {
  ByItem,
  CollectedItem,
  FavouritesQuery,
  ListedItem,
  OwnItem,
  OwnItemsQuery,
  pageOf,
  PageQuery,
} from '@item-sharing/shared/schemas';
import { NO_CONTENT, noContent, type Api } from '../http/api';
import type { Services } from '../services';

const tags = ['Lists'];

export function itemListRoutes(api: Api, { itemLists }: Services): void {
  api.get('/me/items', {
    schema: {
      tags,
      summary: "The user's own items, newest first",
      querystring: OwnItemsQuery,
      response: { 200: pageOf(OwnItem) },
    },
    handler: ({ viewer, query }) => itemLists.posted(viewer, query),
  });

  api.get('/me/collected', {
    schema: {
      tags,
      summary: 'Items given to the user, latest first',
      querystring: PageQuery,
      response: { 200: pageOf(CollectedItem) },
    },
    handler: ({ viewer, query }) => itemLists.collected(viewer, query),
  });

  api.get('/favourites', {
    schema: {
      tags,
      summary: 'Favourites, last added or nearest first',
      querystring: FavouritesQuery,
      response: { 200: pageOf(ListedItem) },
    },
    handler: ({ viewer, query }) => itemLists.favourites(viewer, query),
  });

  api.put('/favourites/:itemId', {
    schema: {
      tags,
      summary: 'Add a favourite',
      params: ByItem,
      response: NO_CONTENT,
    },
    handler: ({ viewer, params }, reply) =>
      noContent(reply, itemLists.addFavourite(viewer, params.itemId)),
  });

  api.delete('/favourites/:itemId', {
    schema: {
      tags,
      summary: 'Remove a favourite',
      params: ByItem,
      response: NO_CONTENT,
    },
    handler: ({ viewer, params }, reply) =>
      noContent(reply, itemLists.removeFavourite(viewer, params.itemId)),
  });
}
