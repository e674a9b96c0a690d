import type { EventsFromServer } from '@item-sharing/shared/schemas';
import type { BroadcastOperator } from 'socket.io';

type Sockets = BroadcastOperator<EventsFromServer, unknown>;
export type Emitter = Pick<Sockets, 'emit'>;

const NOBODY: Emitter = { emit: () => true };

const userRoom = (userKey: number): string => `user:${userKey}`;
const sessionRoom = (sessionId: string): string => `session:${sessionId}`;

/** The server alone puts a socket in its rooms: no event lets a client join one. */
export function roomsOf(userKey: number, sessionId: string): string[] {
  return [userRoom(userKey), sessionRoom(sessionId)];
}

/** The open sockets of a user, or of one of their sessions. */
export class Audience {
  constructor(private readonly io: Pick<Sockets, 'to'>) {}

  user(userKey: number): Sockets {
    return this.io.to(userRoom(userKey));
  }

  users(userKeys: number[]): Emitter {
    // To Socket.IO, no rooms means everyone.
    return userKeys.length > 0 ? this.io.to(userKeys.map(userRoom)) : NOBODY;
  }

  otherSessions(userKey: number, sessionId: string): Sockets {
    return this.user(userKey).except(sessionRoom(sessionId));
  }

  session(sessionId: string): Sockets {
    return this.io.to(sessionRoom(sessionId));
  }
}
