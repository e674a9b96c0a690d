import {
  BlockedPerson,
  ByUser,
  NewReport,
  pageOf,
  PageQuery,
} from '@item-sharing/shared/schemas';
import { NO_CONTENT, noContent, type Api } from '../http/api';
import type { Services } from '../services';

const tags = ['Safety'];

export function safetyRoutes(api: Api, { blocks, reports }: Services): void {
  api.get('/blocks', {
    schema: {
      tags,
      summary: 'Blocked users',
      querystring: PageQuery,
      response: { 200: pageOf(BlockedPerson) },
    },
    handler: ({ viewer, query }) => blocks.list(viewer, query),
  });

  api.post('/blocks', {
    schema: {
      tags,
      summary: 'Block a user',
      body: ByUser,
      response: NO_CONTENT,
    },
    handler: ({ viewer, body }, reply) =>
      noContent(reply, blocks.block(viewer, body.userId)),
  });

  api.delete('/blocks/:userId', {
    schema: {
      tags,
      summary: 'Unblock a user',
      params: ByUser,
      response: NO_CONTENT,
    },
    handler: ({ viewer, params }, reply) =>
      noContent(reply, blocks.unblock(viewer, params.userId)),
  });

  api.post('/reports', {
    schema: {
      tags,
      summary:
        'Report an item, a user or a message, or amend an open report on it',
      body: NewReport,
      response: NO_CONTENT,
    },
    handler: ({ viewer, body }, reply) =>
      noContent(reply, reports.file(viewer, body)),
  });
}
