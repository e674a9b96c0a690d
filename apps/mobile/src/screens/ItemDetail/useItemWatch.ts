import { useFocusEffect } from '@react-navigation/native';
import { useCallback } from 'react';
import { useLiveSocket } from '@item-sharing/shared/contexts';
import { atEachConnection } from '@item-sharing/shared/services';

/** Asks the server to tell of changes to the item in view, whether or not the user has asked for it. */
export function useItemWatch(itemId: string): void {
  const socket = useLiveSocket();
  useFocusEffect(
    useCallback(
      () => atEachConnection(socket, () => socket.emit('watch', { itemId })),
      [socket, itemId],
    ),
  );
}
