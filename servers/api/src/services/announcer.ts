import type { Message, Push } from '@item-sharing/shared/schemas';
import type { StateChange } from '../db/repositories/item-state.repository';
import type { UserRow } from '../db/repositories/user.repository';
import type { Store } from '../db/store';
import type { Audience, Emitter } from './audience';

const TOGGLES = {
  message: 'notify_messages',
  reserved: 'notify_reserved',
  nearby: 'notify_nearby',
} as const;

type ItemRef = Pick<StateChange, 'key' | 'id' | 'owner_key'>;

/** Every socket event leaves through here. Call it after the transaction has committed. */
export class Announcer {
  constructor(
    private readonly store: Store,
    private readonly audience: Audience,
  ) {}

  async message(
    senderKey: number,
    readerKey: number,
    message: Message,
  ): Promise<void> {
    const listeners = await this.listeners(senderKey, [readerKey, senderKey]);
    listeners.emit('message', message);
  }

  async push(senderKey: number, user: UserRow, push: Push): Promise<void> {
    if (user.status !== 'active' || !user[TOGGLES[push.kind]]) return;
    (await this.listeners(senderKey, [user.key])).emit('push', push);
  }

  /** The caller has checked the toggles, as it chose among a whole town. */
  async nearbyItem(
    item: { id: string; owner_key: number },
    userKeys: number[],
  ): Promise<void> {
    const listeners = await this.listeners(item.owner_key, userKeys);
    listeners.emit('push', { kind: 'nearby', itemId: item.id });
  }

  async itemStates(changes: StateChange[]): Promise<void> {
    for (const change of netChanges(changes)) {
      const { id: itemId, state } = change;
      const { parties, watchers } = await this.followersOf(change);
      parties.emit('itemState', { itemId, state });
      watchers.emit('itemChanged', { itemId });
    }
  }

  async itemEdited(item: ItemRef): Promise<void> {
    const { parties, watchers } = await this.followersOf(item);
    for (const listeners of [parties, watchers])
      listeners.emit('itemChanged', { itemId: item.id });
  }

  /** Someone who has their own block in place sees no difference, and is not disturbed. */
  async blockChanged(blockerKey: number, otherKey: number): Promise<void> {
    const userKeys = (await this.store.blocks.has(otherKey, blockerKey))
      ? [blockerKey]
      : [blockerKey, otherKey];
    this.accessChanged(userKeys);
    await Promise.all(userKeys.map(key => this.unread(key)));
  }

  /** For a change to these users' own accounts, such as a suspension. */
  accessChanged(userKeys: number[]): void {
    this.audience.users(userKeys).emit('accessChanged');
  }

  /** To moderators, who judge across blocks. */
  async reportsChanged(): Promise<void> {
    const keys = await this.store.moderation.moderatorKeys();
    this.audience.users(keys).emit('reportsChanged');
  }

  /** Closes the user's sockets too. */
  async accountDeleted(userKey: number): Promise<void> {
    this.audience.user(userKey).emit('accountDeleted');
    this.audience.user(userKey).disconnectSockets(true);
    const partnerKeys = await this.store.conversations.partnerKeysOf(userKey);
    (await this.listeners(userKey, partnerKeys)).emit('accessChanged');
  }

  async unread(
    userKey: number,
    changed?: { conversationId: string; unread: number },
  ): Promise<void> {
    const total = await this.store.conversations.totalUnreadOf(userKey);
    this.audience.user(userKey).emit('unread', { total, ...changed });
  }

  /** An item's owner with those who asked for it, and whoever else has it open. */
  private async followersOf({
    key,
    id,
    owner_key,
  }: ItemRef): Promise<{ parties: Emitter; watchers: Emitter }> {
    const partyKeys = [
      owner_key,
      ...(await this.store.conversations.seekerKeysOf(key)),
    ];
    const blocked = await this.store.blocks.keysSeparatedFrom(owner_key);
    return {
      parties: await this.listeners(owner_key, partyKeys),
      watchers: this.audience.watchers(id, [...partyKeys, ...blocked]),
    };
  }

  /** Who among these users may hear of a person or their items: nothing crosses a block. */
  private async listeners(
    subjectKey: number,
    userKeys: number[],
  ): Promise<Emitter> {
    const blocked = await this.store.blocks.keysSeparatedFrom(subjectKey);
    return this.audience.users(userKeys.filter(key => !blocked.has(key)));
  }
}

/** Each item's last change, unless the item ends in the state that it began in. */
function netChanges(changes: StateChange[]): StateChange[] {
  const last = new Map(changes.map(change => [change.key, change]));
  return [...last.values()].filter(
    ({ key, state }) =>
      changes.find(change => change.key === key)?.before.state !== state,
  );
}
