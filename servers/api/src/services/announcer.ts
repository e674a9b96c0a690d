import { setImmediate as nextTurn } from 'node:timers/promises';
import { eventKindsOf } from '@item-sharing/shared/rules';
import type { Message, Push } from '@item-sharing/shared/schemas';
import {
  netChanges,
  type PrivateEventKind,
  type StateChange,
  type Store,
  type UserRow,
} from '../db';
import type { Audience, Emitter } from './audience';

const TOGGLES = {
  message: 'notify_messages',
  reserved: 'notify_reserved',
  released: 'notify_reserved',
  changed: 'notify_reserved',
  nearby: 'notify_nearby',
} as const;

/** Unread counts sent before other requests get a turn. */
const COUNTS_PER_TURN = 50;

type ItemRef = Pick<StateChange, 'key' | 'id' | 'owner_key'>;

export interface Delivery {
  senderKey: number;
  reader: UserRow;
  itemId: string;
  /** The reader's count in this chat. */
  unread: number;
}

function wants(user: UserRow, kind: Push['kind']): boolean {
  return user.status === 'active' && user[TOGGLES[kind]] === 1;
}

/** Every socket event leaves through here. Call it after the transaction has committed. */
export class Announcer {
  constructor(
    private readonly store: Store,
    private readonly audience: Audience,
  ) {}

  /** Its transaction has just found no block between the two. */
  async message(
    message: Message,
    { senderKey, reader, itemId, unread }: Delivery,
  ): Promise<void> {
    const { conversationId } = message;
    this.audience.users([reader.key, senderKey]).emit('message', message);
    if (wants(reader, 'message'))
      this.audience
        .user(reader.key)
        .emit('push', { kind: 'message', itemId, conversationId });
    await this.unread(reader.key, { conversationId, unread });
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
      if (eventKindsOf(change.before.state, state))
        await this.stateEvents(change);
      await nextTurn();
    }
  }

  /** After `chatEvents.addPrivate`. Nobody else learns that anything happened. */
  async privateEvent(
    item: ItemRef & Pick<StateChange, 'recipient_key'>,
    kind: PrivateEventKind,
  ): Promise<void> {
    const { owner_key, recipient_key } = item;
    if (recipient_key === null) return;
    const sides = await this.listeners(owner_key, [owner_key, recipient_key]);
    sides.emit('itemChanged', { itemId: item.id });
    if (kind === 'thanked') return this.unread(owner_key);
    const chat = await this.pushToRecipient(item, recipient_key, kind);
    if (chat) await this.unread(recipient_key, chat);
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

  /** After a suspension, its end or a deletion. Their chats say whether they can answer. */
  async statusChanged(userKey: number): Promise<void> {
    const partnerKeys = await this.store.conversations.partnerKeysOf(userKey);
    const listeners = await this.listeners(userKey, [userKey, ...partnerKeys]);
    listeners.emit('accessChanged');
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
    await this.statusChanged(userKey);
  }

  async unread(
    userKey: number,
    changed?: { conversationId: string; unread: number },
  ): Promise<void> {
    const total = await this.store.conversations.totalUnreadOf(userKey);
    this.audience.user(userKey).emit('unread', { total, ...changed });
  }

  /** The push and the unread counts for the events that a new state has left in an item's chats. */
  private async stateEvents(change: StateChange): Promise<void> {
    const { state, before, owner_key } = change;
    const recipientKey = change.recipient_key ?? before.recipient_key;
    if (recipientKey !== null && state === 'reserved')
      await this.pushToRecipient(change, recipientKey, 'reserved');
    else if (
      recipientKey !== null &&
      before.state === 'reserved' &&
      state !== 'given'
    )
      await this.pushToRecipient(change, recipientKey, 'released');

    if (change.causerKey !== owner_key) await this.unread(owner_key);
    const chats = await this.store.conversations.unblockedAbout(change.key);
    for (const [index, chat] of chats.entries()) {
      if (index % COUNTS_PER_TURN === 0) await nextTurn();
      await this.unread(chat.seeker_key, {
        conversationId: chat.id,
        unread: chat.unread_seeker,
      });
    }
  }

  /** Returns their chat's count, unless a block hides it. */
  private async pushToRecipient(
    item: ItemRef,
    recipientKey: number,
    kind: 'reserved' | 'released' | 'changed',
  ): Promise<{ conversationId: string; unread: number } | null> {
    const { conversations, users } = this.store;
    const chat = await conversations.findAbout(item.key, recipientKey);
    if (!chat || chat.blocked) return null;
    if (wants(await users.byKey(recipientKey), kind))
      this.audience
        .user(recipientKey)
        .emit('push', { kind, itemId: item.id, conversationId: chat.id });
    return { conversationId: chat.id, unread: chat.unread };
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
      parties: this.audience.users(partyKeys.filter(key => !blocked.has(key))),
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
