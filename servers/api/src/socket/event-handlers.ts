import {
  ByConversation,
  ByItem,
  OutgoingMessage,
  type Acknowledgement,
  type EventsFromApp,
} from '@item-sharing/shared/schemas';
import type { Static, TSchema } from '@sinclair/typebox';
import { Value } from '@sinclair/typebox/value';
import type { FastifyBaseLogger } from 'fastify';
import { Refusal } from '../refusal';
import type { Services } from '../services';
import { bearerTokenOf, type Viewer } from '../services/accounts/access-tokens';
import { AccountLimits, acknowledgementIn } from './account-limits';
import { roomsOf, watchItem } from '../services/audience';
import type { AppSocket, SocketServer } from './socket-server';

export function handleSocketEvents(
  io: SocketServer,
  services: Services,
  log: FastifyBaseLogger,
): void {
  const { accessTokens, announcer, itemLists, messages } = services;
  const limits = new AccountLimits();

  const refusalFor = (error: unknown): Refusal => {
    if (error instanceof Refusal) return error;
    log.error(error);
    return Refusal.forFault(error);
  };

  async function authenticate(socket: AppSocket): Promise<void> {
    const sessionId = accessTokens.sessionOf(tokenOf(socket));
    const { key } = await accessTokens.viewerOf(sessionId);
    socket.data = { ...socket.data, sessionId, userKey: key };
    limits.admit(socket);
  }

  /** If the session ended between the handshake and the join, nothing closed this socket, so it is checked again. */
  async function joinRooms(socket: AppSocket): Promise<void> {
    const { sessionId, userKey } = socket.data;
    try {
      await socket.join(roomsOf(userKey, sessionId));
      await limits.enqueue(socket, async () => {
        await accessTokens.viewerOf(sessionId);
        await announcer.unread(userKey);
      });
    } catch (error) {
      if (refusalFor(error).code === 'token_invalid') socket.disconnect(true);
      else socket.conn.close();
    }
  }

  io.use((socket, next) => {
    authenticate(socket).then(
      () => next(),
      (error: unknown) => next(new Error(refusalFor(error).code)),
    );
  });

  io.on('connection', socket => {
    limits.countEventsOf(socket);
    void joinRooms(socket);

    function listen<Schema extends TSchema>(
      event: keyof EventsFromApp,
      schema: Schema,
      handle: (viewer: Viewer, payload: Static<Schema>) => Promise<unknown>,
    ): void {
      async function outcomeOf(
        payload: unknown,
      ): Promise<Acknowledgement<unknown>> {
        try {
          const checked = parsePayload(schema, payload);
          const data = await limits.enqueue(socket, async () =>
            // The session is read again for each event, so a suspension holds on open sockets too.
            handle(await accessTokens.viewerOf(socket.data.sessionId), checked),
          );
          return { data: data ?? null };
        } catch (error) {
          return refusalFor(error).toFailure();
        }
      }

      socket.on(event, (...parts) => {
        void outcomeOf(parts[0]).then(acknowledgementIn(parts));
      });
    }

    listen('send', OutgoingMessage, (viewer, outgoing) =>
      messages.send(viewer, outgoing),
    );
    listen('read', ByConversation, (viewer, { conversationId }) =>
      messages.markRead(viewer, conversationId),
    );
    listen('watch', ByItem, async (viewer, { itemId }) => {
      await itemLists.requireVisible(viewer, itemId);
      await watchItem(socket, itemId);
    });
  });
}

/** Phones send the bearer header. Browsers cannot, and put the token in the handshake's `auth`. */
function tokenOf({ handshake }: AppSocket): string {
  const token: unknown = handshake.auth.token;
  return typeof token === 'string'
    ? token
    : bearerTokenOf(handshake.headers.authorization);
}

function parsePayload<Schema extends TSchema>(
  schema: Schema,
  payload: unknown,
): Static<Schema> {
  // Unknown fields are dropped, so that a waiting event holds little memory.
  if (Value.Check(schema, payload)) return Value.Clean(schema, payload);
  const fault = Value.Errors(schema, payload).First();
  throw Refusal.invalid(
    fault?.path.split('/')[1],
    `payload${fault?.path}: ${fault?.message}`,
  );
}
