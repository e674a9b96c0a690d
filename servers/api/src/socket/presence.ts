import type { Presence } from '../services/alerts/nearby-alert.service';
import type { SocketServer } from './socket-server';

export function createPresence(io: SocketServer, hasPeers: boolean): Presence {
  return {
    connectedUserKeys: () => [
      ...new Set(
        [...io.sockets.sockets.values()].map(({ data }) => data.userKey),
      ),
    ],
    tellOtherNodes(item) {
      if (hasPeers) io.serverSideEmit('itemPosted', item);
    },
    onItemFromOtherNode: handler => void io.on('itemPosted', handler),
  };
}
