import { useFocusEffect } from '@react-navigation/native';
import { useCallback } from 'react';
import { useLiveSocket } from '@item-sharing/shared/contexts';

/** Asks the server to tell of changes to the item in view, whether or not the user has asked for it. */
export function useItemWatch(itemId: string): void {
  const socket = useLiveSocket();
  useFocusEffect(
    useCallback(() => {
      const watch = (): void => void socket.emit('watch', { itemId });
      if (socket.connected) watch();
      socket.on('connect', watch);
      return () => void socket.off('connect', watch);
    }, [socket, itemId]),
  );
}
