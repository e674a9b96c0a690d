import { randomUUID } from 'node:crypto';
import { LIMITS } from '@item-sharing/shared/rules';
import type {
  Message,
  OutgoingMessage,
  Page,
  PageQuery,
} from '@item-sharing/shared/schemas';
import {
  mapPage,
  type ConversationRow,
  type Store,
  type UserRow,
  type Viewer,
} from '../../db';
import { Refusal } from '../../refusal';
import { MINUTE_MS } from '../../time';
import { toMessage } from '../../views/message.view';
import { acceptedText } from '../accepted-text';
import type { Announcer, Delivery } from '../announcer';
import { findOwnConversation, isReadOnly } from './conversation.service';
import { requireActive } from '../accounts/account-status';

/** How far ahead another node's clock may be. A later message is from before a clock was set back. */
const CLOCK_SKEW_MS = 10_000;

interface Sent {
  message: Message;
  /** Missing for a repeat, which nobody hears of again. */
  delivery?: Delivery;
}

export class MessageService {
  constructor(
    private readonly store: Store,
    private readonly announcer: Announcer,
  ) {}

  async list(
    viewer: Viewer,
    conversationId: string,
    page: PageQuery,
  ): Promise<Page<Message>> {
    const conversation = await findOwnConversation(
      this.store,
      viewer,
      conversationId,
    );
    return mapPage(
      await this.store.messages.shownIn(conversation, page),
      toMessage,
    );
  }

  async send(viewer: Viewer, outgoing: OutgoingMessage): Promise<Message> {
    const { message, delivery } = await this.store.transaction(store =>
      storeMessage(store, viewer, outgoing),
    );
    if (delivery) await this.announcer.message(message, delivery);
    return message;
  }

  async markRead(viewer: Viewer, conversationId: string): Promise<void> {
    const conversation = await findOwnConversation(
      this.store,
      viewer,
      conversationId,
    );
    if (conversation.unread === 0) return;
    await this.store.conversations.markRead(conversation, viewer.key);
    await this.announcer.unread(viewer.key, { conversationId, unread: 0 });
  }
}

async function storeMessage(
  store: Store,
  viewer: Viewer,
  { clientId, conversationId, text }: OutgoingMessage,
): Promise<Sent> {
  const [sender, reader] = await store.locks.withPartnerIn(
    conversationId,
    viewer.key,
  );
  const now = Date.now();
  const { is_repeat, recent } = await store.messages.sendingStatsOf(
    sender.key,
    clientId,
    { after: now - MINUTE_MS, until: now + CLOCK_SKEW_MS },
  );
  const repeat =
    is_repeat && (await store.messages.findSent(sender.key, clientId));
  if (repeat) return { message: toMessage(repeat) };

  if (!reader) throw Refusal.notFound('conversation');
  const conversation = await findOwnConversation(store, viewer, conversationId);
  requireMayWrite(sender, reader, conversation, recent);
  const stored = await store.messages.insert({
    id: randomUUID(),
    conversation_key: conversation.key,
    sender_key: sender.key,
    client_id: clientId,
    text: acceptedText('message', text, 'text'),
    // A thread keeps its order even when the clock is set back.
    sent_at: Math.max(now, conversation.active_at),
    received_at: now,
  });
  return {
    message: toMessage({
      ...stored,
      conversation_id: conversation.id,
      sender_id: sender.id,
    }),
    delivery: {
      senderKey: sender.key,
      reader,
      ...(await store.conversations.noteMessage(conversation, stored)),
    },
  };
}

function requireMayWrite(
  sender: UserRow,
  reader: UserRow,
  conversation: ConversationRow,
  recent: number,
): void {
  requireActive(sender);
  if (isReadOnly(conversation, reader)) {
    throw new Refusal(
      'conversation_read_only',
      'This conversation takes no more messages.',
    );
  }
  if (recent >= LIMITS.messagesPerMinute) {
    throw new Refusal(
      'rate_limited',
      `At most ${LIMITS.messagesPerMinute} messages can be sent in a minute.`,
    );
  }
}
