import type { IncomingMessage } from 'node:http';
import type { Duplex } from 'node:stream';
import { WebSocketServer, type ServerOptions, type WebSocket } from 'ws';

/** What may wait in memory for a client that reads too slowly, beyond the system's own buffers. */
const MAX_BACKLOG_BYTES = 256 * 1024;
/** About what a waiting packet costs beside its text. */
const BYTES_PER_PACKET = 100;
/** Room for a mistake, which is then answered as an invalid event. */
const MAX_BINARY_BYTES = 16 * 1024;

/** Takes one frame from each client in a turn of the event loop, and leaves the rest in the network. */
export class PacedWebSocketServer extends WebSocketServer {
  constructor(options: ServerOptions) {
    super({ ...options, allowSynchronousEvents: false, autoPong: false });
  }

  override handleUpgrade(
    request: IncomingMessage,
    connection: Duplex,
    head: Buffer,
    onOpen: (client: WebSocket, request: IncomingMessage) => void,
  ): void {
    super.handleUpgrade(request, connection, head, client => {
      // Automatic pongs would pile up without limit for a client that never reads.
      client.on('ping', data => {
        if (client.bufferedAmount === 0) client.pong(data);
      });
      onOpen(client, request);
    });
  }
}

interface EngineConnection extends NodeJS.EventEmitter {
  request: IncomingMessage;
}

/** Drops a client that makes the server hold data for it. An app reconnects, and fetches what it missed. */
export function limitBuffers(connection: EngineConnection): void {
  // A polite close would wait behind the backlog.
  const drop = (): void => void connection.request.socket.destroy();
  let backlog = 0;
  connection.on('packetCreate', ({ data }: { data?: string }) => {
    backlog += BYTES_PER_PACKET + (data?.length ?? 0);
    if (backlog > MAX_BACKLOG_BYTES) drop();
  });
  connection.on('flush', () => (backlog = 0));
  // No event has binary parts, and Socket.IO would keep them until the last one came.
  let binaryBytes = 0;
  connection.on('data', (data: string | Buffer) => {
    if (typeof data !== 'string') binaryBytes += data.length;
    if (binaryBytes > MAX_BINARY_BYTES) drop();
  });
}
