import { onlineManager } from '@tanstack/react-query';
import { readJson, writeJson, type KeyValueStore } from './storage.service';
import { callServer, type Host } from './transport.service';

const SIGN_OUTS_KEY = 'sign-outs';
/** For a server that is down while the device is online. */
const RETRY_MS = 30_000;

async function readQueue(device: KeyValueStore): Promise<string[]> {
  return (await readJson<string[]>(device, SIGN_OUTS_KEY)) ?? [];
}

/** Holds a session's refresh token until the server has heard that the session is over. */
export async function queueSignOut(
  device: KeyValueStore,
  refreshToken: string,
): Promise<void> {
  await writeJson(device, SIGN_OUTS_KEY, [
    ...(await readQueue(device)),
    refreshToken,
  ]);
}

/** Whatever fails stays queued. */
export async function sendSignOuts({
  serverAddress,
  device,
}: Host): Promise<void> {
  for (const refreshToken of await readQueue(device)) {
    try {
      await callServer('POST', `${serverAddress}/auth/signout`, {
        body: { refreshToken },
      });
    } catch {
      return;
    }
    const left = (await readQueue(device)).filter(
      token => token !== refreshToken,
    );
    if (left.length > 0) await writeJson(device, SIGN_OUTS_KEY, left);
    else await device.removeItem(SIGN_OUTS_KEY);
  }
}

/** Sends queued sign-outs at each chance of a contact, until the returned function is called. */
export function keepSendingSignOuts(host: Host): () => void {
  const send = (): void => void sendSignOuts(host);
  const timer = setInterval(send, RETRY_MS);
  const stopFollowingNetwork = onlineManager.subscribe(
    isOnline => isOnline && send(),
  );
  send();
  return () => {
    clearInterval(timer);
    stopFollowingNetwork();
  };
}
