import { Type, type Static } from '@sinclair/typebox';
import { CHAT_EVENT_KINDS, type ItemState } from '../rules';
import { Id, oneOf, orNull, PageQuery, Timestamp } from './common.schema';
import type { Push } from './device.schema';
import type { Failure } from './error.schema';
import { ListedItem } from './item.schema';
import { Person } from './user.schema';

export const Message = Type.Object({
  id: Id,
  conversationId: Id,
  senderId: Id,
  text: Type.String(),
  clientId: Id,
  sentAt: Timestamp,
});
export type Message = Static<typeof Message>;

/** What happened to the item. Among messages it goes by its time, and before one sent at the same time. */
export const ChatEvent = Type.Object({
  id: Id,
  kind: oneOf(CHAT_EVENT_KINDS),
  at: Timestamp,
  note: Type.Optional(
    Type.String({
      description: 'The thank-you of `thanked`, for the giver only',
    }),
  ),
});
export type ChatEvent = Static<typeof ChatEvent>;

export const Conversation = Type.Object({
  id: Id,
  item: ListedItem,
  otherUser: Person,
  otherUserSuspended: Type.Boolean({
    description: 'They can read messages, but cannot answer',
  }),
  seekerIsRecipient: Type.Boolean({
    description:
      "The item is reserved for, or was given to, this conversation's seeker",
  }),
  lastMessage: orNull(Message),
  lastEvent: orNull(ChatEvent),
  unread: Type.Integer({ description: 'Messages and events' }),
  readOnly: Type.Boolean(),
});
export type Conversation = Static<typeof Conversation>;

export const ByItem = Type.Object({ itemId: Id });

export const ConversationsQuery = Type.Object({
  ...PageQuery.properties,
  itemId: Type.Optional(Id),
  /** `latest` activity first, which is the default, or whoever `asked` first. */
  order: Type.Optional(oneOf(['latest', 'asked'] as const)),
});
export type ConversationsQuery = Static<typeof ConversationsQuery>;

export const ByConversation = Type.Object({ conversationId: Id });
export type ByConversation = Static<typeof ByConversation>;

export const OutgoingMessage = Type.Object({
  clientId: Id,
  conversationId: Id,
  text: Type.String(),
});
export type OutgoingMessage = Static<typeof OutgoingMessage>;

export type Acknowledgement<Data> = { data: Data } | Failure;

export interface EventsFromApp {
  send: (
    message: OutgoingMessage,
    acknowledge: (answer: Acknowledgement<Message>) => void,
  ) => void;
  read: (
    target: ByConversation,
    acknowledge: (answer: Acknowledgement<null>) => void,
  ) => void;
  /** Asks for `itemChanged` about this item, in place of the last one watched. */
  watch: (target: Static<typeof ByItem>) => void;
}

export interface EventsFromServer {
  /** To both sides of the conversation, on every device. */
  message: (message: Message) => void;
  /** To the owner and everyone who has a conversation about the item, but not across a block. */
  itemState: (change: { itemId: string; state: ItemState }) => void;
  /** After an edit, to the same people and to the item's watchers. Watchers get it for a new state too. */
  itemChanged: (change: { itemId: string }) => void;
  /** On connecting, with no conversation, and whenever one conversation's count changes. */
  unread: (counts: {
    total: number;
    conversationId?: string;
    unread?: number;
  }) => void;
  /** To every device of an active user whose toggle for this kind is on. */
  push: (push: Push) => void;
  /** What the user may see or do has changed (a block, a suspension, a chat partner's deletion): fetch everything again. */
  accessChanged: () => void;
  /** To moderators, when a report is filed, amended or decided, or a decision is undone. */
  reportsChanged: () => void;
  /** Just before the sockets close, so that open apps wipe the account. */
  accountDeleted: () => void;
}
