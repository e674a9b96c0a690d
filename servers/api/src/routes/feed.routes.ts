import {
  answerOf,
  Cluster,
  FeedQuery,
  ItemSummary,
  MapQuery,
  pageOf,
} from '@item-sharing/shared/schemas';
import { Type } from '@sinclair/typebox';
import type { Api } from '../http/api';
import type { FeedService } from '../services/items/feed.service';

export function feedRoutes(api: Api, feed: FeedService): void {
  api.get(
    '/items',
    {
      schema: {
        tags: ['Items'],
        summary: 'Search the available items',
        description:
          "Defaults to the section `all`, the nearest first, and the account's radius. Without `lat` and `lng`, only `all` answers, the newest first.",
        querystring: FeedQuery,
        response: { 200: pageOf(ItemSummary) },
      },
    },
    request => feed.list(request.viewer, request.query),
  );

  api.get(
    '/map',
    {
      schema: {
        tags: ['Items'],
        summary: 'Count the available items in a viewport, in clusters',
        description:
          "Takes the filters of `GET /items`, which lists a cluster's items when sent the same filters and `cluster`.",
        querystring: MapQuery,
        response: { 200: answerOf(Type.Array(Cluster)) },
      },
    },
    async request => ({
      data: await feed.clusters(request.viewer, request.query),
    }),
  );
}
