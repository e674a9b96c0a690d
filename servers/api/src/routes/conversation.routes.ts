import {
  answerOf,
  ById,
  ByItem,
  ChatEvent,
  Conversation,
  ConversationsQuery,
  Message,
  pageOf,
  PageQuery,
} from '@item-sharing/shared/schemas';
import { enveloped, type Api } from '../http/api';
import type { Services } from '../services';

const tags = ['Chat'];

export function conversationRoutes(
  api: Api,
  { conversations, messages }: Services,
): void {
  api.post('/conversations', {
    schema: {
      tags,
      summary: 'Ask for an item',
      body: ByItem,
      response: { 200: answerOf(Conversation) },
    },
    handler: ({ viewer, body }) =>
      enveloped(conversations.open(viewer, body.itemId)),
  });

  api.get('/conversations', {
    schema: {
      tags,
      summary: 'Conversations, latest activity first',
      querystring: ConversationsQuery,
      response: { 200: pageOf(Conversation) },
    },
    handler: ({ viewer, query }) => conversations.list(viewer, query),
  });

  api.get('/conversations/:id', {
    schema: {
      tags,
      summary: 'One conversation',
      params: ById,
      response: { 200: answerOf(Conversation) },
    },
    handler: ({ viewer, params }) =>
      enveloped(conversations.get(viewer, params.id)),
  });

  api.get('/conversations/:id/messages', {
    schema: {
      tags,
      summary: 'Messages, newest first. They are sent over the socket.',
      params: ById,
      querystring: PageQuery,
      response: { 200: pageOf(Message) },
    },
    handler: ({ viewer, params, query }) =>
      messages.list(viewer, params.id, query),
  });

  api.get('/conversations/:id/events', {
    schema: {
      tags,
      summary: 'What happened to the item, newest first',
      params: ById,
      querystring: PageQuery,
      response: { 200: pageOf(ChatEvent) },
    },
    handler: ({ viewer, params, query }) =>
      conversations.events(viewer, params.id, query),
  });
}
