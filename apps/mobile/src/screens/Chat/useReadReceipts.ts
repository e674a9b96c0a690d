import { useIsFocused } from '@react-navigation/native';
import { focusManager } from '@tanstack/react-query';
import { useEffect, useSyncExternalStore } from 'react';
import { useLiveSocket } from '@item-sharing/shared/contexts';

const followAppFocus = (onChange: () => void): (() => void) =>
  focusManager.subscribe(onChange);

/** Marks a conversation as read only while the user can see it: on top, with the app in front. */
export function useReadReceipts(
  conversationId: string,
  /** Changes with each message or event that is shown. */
  latestShown: string | undefined,
): void {
  const socket = useLiveSocket();
  const isOnTop = useIsFocused();
  const isInFront = useSyncExternalStore(followAppFocus, () =>
    focusManager.isFocused(),
  );

  useEffect(() => {
    if (!isOnTop || !isInFront || !latestShown) return;
    const markRead = (): void =>
      void socket.emit('read', { conversationId }, () => undefined);
    // Socket.IO would hold an offline receipt back, and send it after the user has left.
    if (socket.connected) markRead();
    socket.on('connect', markRead);
    return () => void socket.off('connect', markRead);
  }, [socket, conversationId, latestShown, isOnTop, isInFront]);
}
