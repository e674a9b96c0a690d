import type {
  EventsFromApp,
  EventsFromServer,
} from '@item-sharing/shared/schemas';
import type { FastifyInstance } from 'fastify';
import { Server, type DefaultEventsMap, type Socket } from 'socket.io';
import { limitBuffers, PacedWebSocketServer } from './backpressure';

/** A client can emit anything, so what arrives is unknown until it is checked. */
type UncheckedEvents = Record<
  keyof EventsFromApp,
  (...parts: unknown[]) => void
>;

interface Identity {
  address: string;
  sessionId: string;
  userKey: number;
}

export type SocketServer = Server<
  UncheckedEvents,
  EventsFromServer,
  DefaultEventsMap,
  Identity
>;
export type AppSocket = Socket<
  UncheckedEvents,
  EventsFromServer,
  DefaultEventsMap,
  Identity
>;

export function attachSocketServer(
  app: FastifyInstance,
  maxPayloadBytes: number,
): SocketServer {
  const io: SocketServer = new Server(app.server, {
    transports: ['websocket'],
    serveClient: false,
    maxHttpBufferSize: maxPayloadBytes,
    wsEngine: PacedWebSocketServer,
  });
  io.engine.on('connection', limitBuffers);
  // Closing the transport lets clients reconnect by themselves. A "disconnect" would tell them not to.
  app.addHook('preClose', async () => void io.engine.close());
  return io;
}
