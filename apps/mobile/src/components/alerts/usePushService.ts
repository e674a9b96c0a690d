import { useEffect, useState } from 'react';
import { useLiveSocket, useSession } from '@item-sharing/shared/contexts';
import { useServerEvent } from '@item-sharing/shared/hooks';
import { atEachConnection } from '@item-sharing/shared/services';
import {
  forgetDevice,
  LocalPushService,
  saveDevice,
  type PushService,
} from '@item-sharing/shared/services/push.service';
import { usePushAccess } from '../../hooks/usePushAccess';

/** Registered, here and with the server, while this account is signed in and the system allows it. */
export function usePushService(): PushService {
  const session = useSession();
  const socket = useLiveSocket();
  const [service] = useState(() => new LocalPushService());
  const { isAllowed, token, platform } = usePushAccess().data ?? {};

  useServerEvent('push', push => service.emit(push));

  useEffect(() => {
    if (!isAllowed || !token) return;
    service.register(token);
    return () => service.unregister();
  }, [service, isAllowed, token]);

  useEffect(() => {
    if (!token || !platform) return;
    const tell = isAllowed ? saveDevice : forgetDevice;
    // After a failure, the next connection tries again.
    const stop = atEachConnection(socket, () => {
      tell(session, { token, platform }).then(
        () => stop(),
        () => undefined,
      );
    });
    return stop;
  }, [session, socket, isAllowed, token, platform]);

  return service;
}
