import { useIsFocused } from '@react-navigation/native';
import { useEffect } from 'react';
import { useLiveSocket } from '@item-sharing/shared/contexts';
import { useIsInFront } from '@item-sharing/shared/hooks';
import { atEachConnection } from '@item-sharing/shared/services';

/** Marks a conversation as read only while the user can see it: on top, with the app in front. */
export function useReadReceipts(
  conversationId: string,
  /** Changes with each message or event that is shown. */
  latestShown: string | undefined,
): void {
  const socket = useLiveSocket();
  const isOnTop = useIsFocused();
  const isInFront = useIsInFront();

  useEffect(() => {
    if (!isOnTop || !isInFront || !latestShown) return;
    // Socket.IO would hold an offline receipt back, and send it after the user has left.
    return atEachConnection(socket, () =>
      socket.emit('read', { conversationId }, () => undefined),
    );
  }, [socket, conversationId, latestShown, isOnTop, isInFront]);
}
