import {
  answerOf,
  ById,
  HiddenItem,
  pageOf,
  PageQuery,
  QueuedReport,
  QueueSummary,
  SuspendedPerson,
  Verdict,
} from '@item-sharing/shared/schemas';
import { enveloped, NO_CONTENT, noContent, type Api } from '../http/api';
import type { Services } from '../services';

const tags = ['Moderation (moderators only)'];

export function moderationRoutes(api: Api, { moderation }: Services): void {
  api.get('/moderation/summary', {
    schema: {
      tags,
      summary: 'How many reports await the caller',
      response: { 200: answerOf(QueueSummary) },
    },
    handler: ({ viewer }) => enveloped(moderation.summary(viewer)),
  });

  api.get('/moderation/reports', {
    schema: {
      tags,
      summary: 'Open reports, newest first',
      querystring: PageQuery,
      response: { 200: pageOf(QueuedReport) },
    },
    handler: ({ viewer, query }) => moderation.queue(viewer, query),
  });

  api.post('/moderation/reports/:id/action', {
    schema: {
      tags,
      summary: 'Decide on an open report; 409 once it is decided',
      params: ById,
      body: Verdict,
      response: NO_CONTENT,
    },
    handler: ({ viewer, params, body }, reply) =>
      noContent(reply, moderation.decide(viewer, params.id, body)),
  });

  api.get('/moderation/hidden-items', {
    schema: {
      tags,
      summary: 'Items that moderators hid, latest first',
      querystring: PageQuery,
      response: { 200: pageOf(HiddenItem) },
    },
    handler: ({ viewer, query }) => moderation.hiddenItems(viewer, query),
  });

  api.delete('/moderation/hidden-items/:id', {
    schema: {
      tags,
      summary: 'Return such an item to its earlier state',
      params: ById,
      response: NO_CONTENT,
    },
    handler: ({ viewer, params }, reply) =>
      noContent(reply, moderation.unhide(viewer, params.id)),
  });

  api.get('/moderation/suspended-users', {
    schema: {
      tags,
      summary: 'Suspended users, latest first',
      querystring: PageQuery,
      response: { 200: pageOf(SuspendedPerson) },
    },
    handler: ({ viewer, query }) => moderation.suspendedUsers(viewer, query),
  });

  api.delete('/moderation/suspended-users/:id', {
    schema: {
      tags,
      summary: 'Lift a suspension',
      params: ById,
      response: NO_CONTENT,
    },
    handler: ({ viewer, params }, reply) =>
      noContent(reply, moderation.unsuspend(viewer, params.id)),
  });
}
