import type {
  BlockedPerson,
  Page,
  PageQuery,
} from '@item-sharing/shared/schemas';
import { mapPage, type Store, type Viewer } from '../../db';
import { Refusal } from '../../refusal';
import { toBlockedPerson } from '../../views/user.view';
import type { Announcer } from '../announcer';
import {
  requireExisting,
  requireSomeoneElse,
} from '../accounts/account-status';

export class BlockService {
  constructor(
    private readonly store: Store,
    private readonly announcer: Announcer,
  ) {}

  async list(viewer: Viewer, page: PageQuery): Promise<Page<BlockedPerson>> {
    return mapPage(
      await this.store.blocks.madeBy(viewer.key, page),
      toBlockedPerson,
    );
  }

  async block(viewer: Viewer, userId: string): Promise<void> {
    const otherKey = await this.otherKeyOf(viewer, userId);
    const released = await this.store.transaction(async store => {
      const [blocker] = await store.locks.pair(viewer.key, otherKey);
      requireExisting(blocker);
      const isNew = await store.blocks.add({
        blocker_key: viewer.key,
        blocked_key: otherKey,
        created_at: Date.now(),
      });
      return isNew
        ? store.itemStates.releaseReservations(viewer.key, otherKey)
        : null;
    });
    if (!released) return;
    await this.announcer.itemStates(released);
    await this.announcer.blockChanged(viewer.key, otherKey);
  }

  async unblock(viewer: Viewer, userId: string): Promise<void> {
    const otherKey = await this.otherKeyOf(viewer, userId);
    const wasBlocked = await this.store.transaction(async store => {
      await store.locks.pair(viewer.key, otherKey);
      return store.blocks.remove(viewer.key, otherKey);
    });
    if (wasBlocked) await this.announcer.blockChanged(viewer.key, otherKey);
  }

  private async otherKeyOf(viewer: Viewer, userId: string): Promise<number> {
    const other = await this.store.users.find('id', userId);
    if (!other) throw Refusal.notFound('user');
    requireSomeoneElse(viewer, other.key);
    return other.key;
  }
}
