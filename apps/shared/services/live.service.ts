import { onlineManager } from '@tanstack/react-query';
import { io, type Socket } from 'socket.io-client';
import type { EventsFromApp, EventsFromServer } from '../schemas';
import type { Session } from './session.service';

export type LiveSocket = Socket<EventsFromServer, EventsFromApp>;

const REFUSED_RETRY_MS = { first: 250, longest: 30_000 };

export function createLiveSocket(session: Session): LiveSocket {
  return io(session.urlOf(''), {
    transports: ['websocket'],
    autoConnect: false,
    forceNew: true,
    reconnectionDelayMax: 10_000,
  });
}

/**
 * Connects, and stays connected until the returned function is called. Socket.IO retries
 * lost links itself, but gives up when the server refuses or ends the connection.
 */
export function keepConnected(
  socket: LiveSocket,
  session: Session,
): () => void {
  let presentedToken = '';
  let delay = REFUSED_RETRY_MS.first;
  let timer: ReturnType<typeof setTimeout> | undefined;
  let stopped = false;

  const presentToken = (): void => {
    presentedToken = session.accessToken;
    // Phones send the header; a browser's WebSocket cannot, and relies on `auth`.
    socket.io.opts.extraHeaders = { Authorization: `Bearer ${presentedToken}` };
    socket.auth = { token: presentedToken };
  };
  const connect = (): void => {
    presentToken();
    socket.connect();
  };
  const retryIfGivenUp = (): void => {
    if (stopped || socket.active) return;
    clearTimeout(timer);
    timer = setTimeout(connect, delay);
    delay = Math.min(delay * 2, REFUSED_RETRY_MS.longest);
  };
  const onConnect = (): void => {
    delay = REFUSED_RETRY_MS.first;
  };
  const onRefusal = ({ message }: Error): void => {
    if (message !== 'token_invalid') retryIfGivenUp();
    else
      session.replaceToken(presentedToken).then(retryIfGivenUp, retryIfGivenUp);
  };
  // Back online, there is no reason to wait for the next attempt, or to trust a link from before.
  const stopFollowingNetwork = onlineManager.subscribe(isOnline => {
    if (!isOnline) return;
    socket.disconnect();
    clearTimeout(timer);
    connect();
  });

  socket
    .on('connect', onConnect)
    .on('connect_error', onRefusal)
    .on('disconnect', retryIfGivenUp);
  socket.io.on('reconnect_attempt', presentToken);
  connect();

  return () => {
    stopped = true;
    stopFollowingNetwork();
    clearTimeout(timer);
    socket
      .off('connect', onConnect)
      .off('connect_error', onRefusal)
      .off('disconnect', retryIfGivenUp);
    socket.io.off('reconnect_attempt', presentToken);
    socket.disconnect();
  };
}

/** Runs `work` now if the socket is up, and at each connection, until the returned function is called. */
export function atEachConnection(
  socket: LiveSocket,
  work: () => void,
): () => void {
  if (socket.connected) work();
  socket.on('connect', work);
  return () => void socket.off('connect', work);
}
