import { randomUUID } from 'node:crypto';
import { OPEN_STATES } from '@item-sharing/shared/rules';
import type {
  ChatEvent,
  Conversation,
  ConversationsQuery,
  Page,
  PageQuery,
} from '@item-sharing/shared/schemas';
import {
  expandPage,
  mapPage,
  type ConversationRow,
  type MessageRow,
  type Store,
  type UserRow,
  type Viewer,
} from '../../db';
import { Refusal } from '../../refusal';
import { toChatEvent } from '../../views/chat-event.view';
import { toMessage } from '../../views/message.view';
import { anonymousPerson, toPerson } from '../../views/user.view';
import {
  findVisibleItem,
  stateConflict,
  summaryFor,
  thanksNoteFor,
} from '../items/item-access';
import { requireActive, requireSomeoneElse } from '../accounts/account-status';

/** Someone else's conversation answers like one that does not exist. */
export async function findOwnConversation(
  store: Store,
  viewer: Viewer,
  id: string,
): Promise<ConversationRow> {
  const conversation = await store.conversations.find(id, viewer.key);
  if (!conversation) throw Refusal.notFound('conversation');
  return conversation;
}

export function isReadOnly(
  conversation: ConversationRow,
  other: UserRow,
): boolean {
  return Boolean(conversation.blocked) || other.status === 'deleted';
}

export class ConversationService {
  constructor(private readonly store: Store) {}

  /** There is one conversation per item and seeker, so asking again returns it. */
  async open(viewer: Viewer, itemId: string): Promise<Conversation> {
    const id = await this.store.transaction(async store => {
      const [seeker] = await store.locks.withOwnerOf(itemId, viewer.key);
      requireActive(seeker);
      const item = await findVisibleItem(store, viewer, itemId);
      requireSomeoneElse(viewer, item.owner_key);
      const existing = await store.conversations.findAbout(
        item.key,
        viewer.key,
      );
      if (existing) return existing.id;
      if (!OPEN_STATES.includes(item.state)) throw stateConflict(item);

      const conversation = {
        id: randomUUID(),
        item_key: item.key,
        giver_key: item.owner_key,
        seeker_key: viewer.key,
        active_at: Date.now(),
      };
      await store.conversations.add(conversation);
      return conversation.id;
    });
    return this.get(viewer, id);
  }

  async get(viewer: Viewer, id: string): Promise<Conversation> {
    const row = await findOwnConversation(this.store, viewer, id);
    return (await this.prepareViews(viewer, [row]))(row);
  }

  async list(
    viewer: Viewer,
    query: ConversationsQuery,
  ): Promise<Page<Conversation>> {
    const page = await this.store.conversations.listedFor(viewer.key, query);
    return expandPage(page, await this.prepareViews(viewer, page.data));
  }

  async events(
    viewer: Viewer,
    id: string,
    page: PageQuery,
  ): Promise<Page<ChatEvent>> {
    const row = await findOwnConversation(this.store, viewer, id);
    const item = await this.store.items.byKey(row.item_key, viewer.key);
    return mapPage(await this.store.chatEvents.shownIn(row, page), event =>
      toChatEvent(event, thanksNoteFor(viewer, item)),
    );
  }

  /** Reads what these conversations show in four queries, and returns a function that builds the view of each. */
  private async prepareViews(
    viewer: Viewer,
    rows: ConversationRow[],
  ): Promise<(row: ConversationRow) => Promise<Conversation>> {
    const { items, users, messages, chatEvents } = this.store;
    const [itemAt, userAt, messageAt, lastEvents] = await Promise.all([
      items.byKeys(
        rows.map(row => row.item_key),
        viewer.key,
      ),
      users.byKeys(rows.map(row => row.other_key)),
      messages.byKeys(rows.flatMap(row => row.last_message_key ?? [])),
      chatEvents.latestShownIn(rows),
    ]);

    async function lastShownIn(
      row: ConversationRow,
    ): Promise<MessageRow | undefined> {
      if (row.last_message_key === null) return undefined;
      if (!row.blocked) return messageAt(row.last_message_key);
      return (await messages.shownIn(row, { limit: 1 })).data[0];
    }

    return async row => {
      const [item, other] = [itemAt(row.item_key), userAt(row.other_key)];
      const lastMessage = await lastShownIn(row);
      const lastEvent = lastEvents.get(row.key);
      return {
        id: row.id,
        item: summaryFor(viewer, item),
        otherUser: row.blocked_by_other
          ? anonymousPerson(other.id)
          : toPerson(other),
        otherUserSuspended: !row.blocked && other.status === 'suspended',
        seekerIsRecipient: item.recipient_key === row.seeker_key,
        lastMessage: lastMessage ? toMessage(lastMessage) : null,
        lastEvent: lastEvent
          ? toChatEvent(lastEvent, thanksNoteFor(viewer, item))
          : null,
        unread: row.unread,
        readOnly: isReadOnly(row, other),
      };
    };
  }
}
