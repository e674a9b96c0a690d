import { Ajv } from 'ajv';
import type { FastifyInstance } from 'fastify';

/** A query string is all text, so its numbers are converted. A body must have the right types. */
export function validateRequests(app: FastifyInstance): void {
  // Unknown fields are dropped, so that a waiting request holds little memory.
  const exact = new Ajv({ removeAdditional: 'all' });
  const converting = new Ajv({ coerceTypes: true });
  app.setValidatorCompiler(({ schema, httpPart }) =>
    httpPart === 'querystring'
      ? // Twice, because the pass that converts "1e999" to Infinity skips its bounds.
        converting.compile({ allOf: [schema, schema] })
      : exact.compile(schema),
  );
}

/** Many HTTP clients declare JSON on every call, even on one that has no body. */
export function allowEmptyJsonBody(app: FastifyInstance): void {
  const parseJson = app.getDefaultJsonParser('error', 'error');
  app.addContentTypeParser<string>(
    'application/json',
    { parseAs: 'string' },
    (request, body, done) =>
      body === '' ? done(null) : parseJson(request, body, done),
  );
}
