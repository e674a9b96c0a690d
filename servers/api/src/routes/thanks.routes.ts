import {
  answerOf,
  ById,
  GiverFacts,
  Item,
  Thanks,
} from '@item-sharing/shared/schemas';
import { enveloped, type Api } from '../http/api';
import type { Services } from '../services';

const tags = ['Thanks'];

export function thanksRoutes(api: Api, { thanks, giverFacts }: Services): void {
  api.post('/items/:id/thanks', {
    schema: {
      tags,
      summary: 'Confirm a gift that the user received, once',
      params: ById,
      body: Thanks,
      response: { 200: answerOf(Item) },
    },
    // The note is optional, and so is a body that would only hold it.
    preValidation: (request, _reply, done) => {
      request.body ??= {};
      done();
    },
    handler: ({ viewer, params, body }) =>
      enveloped(thanks.confirm(viewer, params.id, body)),
  });

  api.get('/users/:id', {
    schema: {
      tags,
      summary: "The facts behind a person's badge",
      params: ById,
      response: { 200: answerOf(GiverFacts) },
    },
    handler: ({ viewer, params }) =>
      enveloped(giverFacts.of(viewer, params.id)),
  });
}
