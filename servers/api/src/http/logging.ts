import {
  LogController,
  type FastifyReply,
  type FastifyRequest,
  type FastifyServerOptions,
} from 'fastify';
import { OperatorError } from '../operator-error';

/** What Node and the database drivers say of a fault without quoting any data. */
const HARMLESS_FIELDS = [
  'code',
  'syscall',
  'table',
  'column',
  'constraint',
  'routine',
];

/**
 * JSON lines that hold nothing of a user's. A request is logged by its route's pattern, since URLs
 * hold positions, search words and photo keys.
 */
export function loggerOptions(level: string): FastifyServerOptions['logger'] {
  return {
    level,
    serializers: {
      req: ({ method, routeOptions }: FastifyRequest) => ({
        method,
        url: routeOptions.url,
      }),
      err: describeFault,
    },
    hooks: {
      logMethod([subject, ...words], log) {
        const fault: unknown =
          subject instanceof Error
            ? subject
            : (subject as { err?: unknown } | undefined)?.err;
        // Left alone, the logger would take the error's own message for the line's.
        const quotesFault =
          fault instanceof Error &&
          (words[0] ?? fault.message) === fault.message;
        log.call(this, subject, ...(quotesFault ? ['A fault'] : words));
      },
    },
  };
}

/** One line for each request, as it ends. Fastify would put its route and its outcome on two. */
export class RequestLog extends LogController {
  override incomingRequest(): void {}

  override requestCompleted(
    err: Error | null | undefined,
    req: FastifyRequest,
    res: FastifyReply,
  ): void {
    const line = { req, res, responseTime: res.elapsedTime };
    if (err) res.log.error({ ...line, err }, 'request errored');
    else res.log.info(line, 'request completed');
  }
}

/** An error's message and details may quote a row or a request, so only its kind and place are kept. */
function describeFault(fault: unknown): {
  type: string;
  message: string;
  stack: string;
} {
  if (!(fault instanceof Error))
    return { type: typeof fault, message: '', stack: '' };
  const { message, stack = '' } = fault;
  return {
    ...Object.fromEntries(
      Object.entries(fault).filter(([name]) => HARMLESS_FIELDS.includes(name)),
    ),
    type: fault.constructor.name,
    message: fault instanceof OperatorError ? message : '',
    stack:
      stack
        .replace(message, '')
        .match(/^ {4}at .*/gm)
        ?.join('\n') ?? '',
  };
}
