import type { Device } from '@item-sharing/shared/schemas';
import type { Store, Viewer } from '../../db';
import { requireExisting } from '../accounts/account-status';

/** One more pushes out the device that has gone longest without registering. */
const DEVICES_PER_USER = 10;

export class DeviceService {
  constructor(private readonly store: Store) {}

  register(viewer: Viewer, { token, platform }: Device): Promise<void> {
    return this.store.transaction(async store => {
      requireExisting(await store.locks.user(viewer.key));
      await store.devices.save({
        token,
        platform,
        user_key: viewer.key,
        session_id: viewer.session_id,
        updated_at: Date.now(),
      });
      await store.devices.keepLatest(viewer.key, DEVICES_PER_USER);
    });
  }

  unregister(viewer: Viewer, token: string): Promise<void> {
    return this.store.devices.remove(viewer.key, token);
  }
}
