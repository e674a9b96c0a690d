import type { EventsFromServer } from '@item-sharing/shared/schemas';
import type { BroadcastOperator, Socket } from 'socket.io';

type Sockets = BroadcastOperator<EventsFromServer, unknown>;
export type Emitter = Pick<Sockets, 'emit'>;

const NOBODY: Emitter = { emit: () => true };

const userRoom = (userKey: number): string => `user:${userKey}`;
const sessionRoom = (sessionId: string): string => `session:${sessionId}`;
const ITEM_ROOM = 'item:';

/** The server alone puts a socket in these rooms: no event lets a client join one. */
export function roomsOf(userKey: number, sessionId: string): string[] {
  return [userRoom(userKey), sessionRoom(sessionId)];
}

/** A socket watches one item at a time. The caller has checked that its user may see it. */
export async function watchItem(
  socket: Pick<Socket, 'rooms' | 'join' | 'leave'>,
  itemId: string,
): Promise<void> {
  for (const room of socket.rooms)
    if (room.startsWith(ITEM_ROOM)) await socket.leave(room);
  await socket.join(ITEM_ROOM + itemId);
}

/** The open sockets of a user, of one of their sessions, or of an item's watchers. */
export class Audience {
  constructor(private readonly io: Pick<Sockets, 'to'>) {}

  user(userKey: number): Sockets {
    return this.io.to(userRoom(userKey));
  }

  users(userKeys: number[]): Emitter {
    // To Socket.IO, no rooms means everyone.
    return userKeys.length > 0 ? this.io.to(userKeys.map(userRoom)) : NOBODY;
  }

  watchers(itemId: string, exceptUserKeys: number[]): Emitter {
    return this.io.to(ITEM_ROOM + itemId).except(exceptUserKeys.map(userRoom));
  }

  otherSessions(userKey: number, sessionId: string): Sockets {
    return this.user(userKey).except(sessionRoom(sessionId));
  }

  session(sessionId: string): Sockets {
    return this.io.to(sessionRoom(sessionId));
  }
}
