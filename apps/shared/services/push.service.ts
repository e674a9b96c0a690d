import type { Device, Push } from '../schemas';
import { Listeners } from './listeners';
import type { Session } from './session.service';

/** How notifications reach this device. A push vendor's SDK would go behind it. */
export interface PushService {
  register(token: string): void;
  unregister(): void;
  /** Returns the function that removes the handler. */
  onReceive(handler: (push: Push) => void): () => void;
}

/** No vendor: the open socket, or a test, calls `emit`. */
export class LocalPushService implements PushService {
  private readonly handlers = new Listeners<Push>();
  private isRegistered = false;

  register(token: string): void {
    this.isRegistered = true;
    console.info(`Push registered for the token ending ${token.slice(-4)}`);
  }

  unregister(): void {
    this.isRegistered = false;
  }

  readonly onReceive = this.handlers.subscribe;

  emit(push: Push): void {
    if (this.isRegistered) this.handlers.notify(push);
  }
}

/** The server keeps it until this session ends. */
export function saveDevice(session: Session, device: Device): Promise<void> {
  return session.call('POST', '/devices', { body: device });
}

export function forgetDevice(session: Session, device: Device): Promise<void> {
  return session.call('DELETE', '/devices', { body: device });
}
