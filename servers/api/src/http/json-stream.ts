import { Readable } from 'node:stream';
import { setImmediate as nextTurn } from 'node:timers/promises';
import type { Static, TObject, TSchema } from '@sinclair/typebox';
import type { FastifyReply } from 'fastify';
import pLimit from 'p-limit';
import type { Streamed } from '../streamed';

type Serialise = (value: unknown, schema: TSchema) => string;

/** All long answers of the process together advance by one page in a turn of the event loop. */
const pageTurns = pLimit(1);

/**
 * Sends `data` in the success envelope, as fast as the client reads it. Each part is serialised
 * through its schema. A fault on the way cuts the connection, so no client takes half for the whole.
 */
export async function sendStreamed<Schema extends TObject>(
  reply: FastifyReply,
  schema: Schema,
  data: Streamed<Static<Schema>>,
): Promise<void> {
  const serialise: Serialise = (value, partSchema) =>
    reply.serializeInput(value as Record<string, unknown>, partSchema);
  async function* envelope(): AsyncGenerator<string> {
    yield '{"data":';
    yield* jsonOf(data, schema, serialise);
    yield '}';
  }
  await reply
    .type('application/json; charset=utf-8')
    .send(Readable.from(envelope(), { objectMode: false }));
}

const isPaged = (value: unknown): value is AsyncIterable<unknown[]> =>
  value instanceof Object && Symbol.asyncIterator in value;

const holdsPages = (value: unknown): value is Record<string, unknown> =>
  value instanceof Object &&
  Object.values(value).some(field => isPaged(field) || holdsPages(field));

async function* jsonOf(
  value: unknown,
  schema: TSchema,
  serialise: Serialise,
): AsyncGenerator<string> {
  let separator = '';
  if (isPaged(value)) {
    yield '[';
    for await (const rows of value) {
      if (separator) await pageTurns(() => nextTurn());
      if (rows.length === 0) continue;
      yield separator + serialise(rows, schema).slice(1, -1);
      separator = ',';
    }
    yield ']';
  } else if (holdsPages(value)) {
    yield '{';
    for (const [name, field] of Object.entries(
      (schema as TObject).properties,
    )) {
      if (value[name] === undefined) continue;
      yield `${separator}${JSON.stringify(name)}:`;
      yield* jsonOf(value[name], field, serialise);
      separator = ',';
    }
    yield '}';
  } else {
    yield serialise(value, schema);
  }
}
