import { Ajv, type ValidateFunction } from 'ajv';
import type { FastifyInstance, FastifySchemaCompiler } from 'fastify';

type Validator = ReturnType<FastifySchemaCompiler<unknown>>;

/** Compiling every route's schemas at once would take a third of the server's start. */
function compiledOnFirstUse(compile: () => ValidateFunction): Validator {
  let validate: ValidateFunction | undefined;
  return (data: unknown) => {
    validate ??= compile();
    return validate(data) || { error: validate.errors ?? [] };
  };
}

/** A query string is all text, so its numbers are converted. A body must have the right types. */
export function validateRequests(app: FastifyInstance): void {
  // Unknown fields are dropped, so that a waiting request holds little memory.
  const exact = new Ajv({ removeAdditional: 'all' });
  const converting = new Ajv({ coerceTypes: true });
  app.setValidatorCompiler(({ schema, httpPart }) =>
    compiledOnFirstUse(() =>
      httpPart === 'querystring'
        ? // Twice, because the pass that converts "1e999" to Infinity skips its bounds.
          converting.compile({ allOf: [schema, schema] })
        : exact.compile(schema),
    ),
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
