import type {
  Acknowledgement,
  ChatEvent,
  Conversation,
  Message,
  OutgoingMessage,
  Page,
} from '../schemas';
import { CallFailure, nullIfGone } from './call-failure';
import type { LiveSocket } from './live.service';
import type { Session } from './session.service';

const ANSWER_TIME_LIMIT_MS = 10_000;

const pathOf = (conversationId: string): string =>
  `/conversations/${encodeURIComponent(conversationId)}`;

/** Starts the conversation about an item, or finds the one that was already started. */
export function askForItem(
  session: Session,
  itemId: string,
): Promise<Conversation> {
  return session.call('POST', '/conversations', { body: { itemId } });
}

/** Latest first, or for one item in the order of asking. */
export function fetchConversations(
  session: Session,
  itemId?: string,
  cursor?: string,
): Promise<Page<Conversation>> {
  return session.page('/conversations', {
    itemId,
    order: itemId && 'asked',
    cursor,
  });
}

export function fetchConversation(
  session: Session,
  conversationId: string,
): Promise<Conversation | null> {
  return session
    .call<Conversation>('GET', pathOf(conversationId))
    .catch(nullIfGone);
}

/** Newest first. */
export function fetchMessages(
  session: Session,
  conversationId: string,
  cursor?: string,
): Promise<Page<Message>> {
  return session.page(`${pathOf(conversationId)}/messages`, { cursor });
}

/** Newest first. */
export function fetchChatEvents(
  session: Session,
  conversationId: string,
  cursor?: string,
): Promise<Page<ChatEvent>> {
  return session.page(`${pathOf(conversationId)}/events`, { cursor });
}

/** Safe to repeat: the server drops a `clientId` that it already has. */
export async function sendMessage(
  socket: LiveSocket,
  { clientId, conversationId, text }: OutgoingMessage,
): Promise<Message> {
  // Socket.IO loses the answer's type behind `timeout`.
  const answer = (await socket
    .timeout(ANSWER_TIME_LIMIT_MS)
    .emitWithAck('send', { clientId, conversationId, text })
    .catch(() => {
      throw new CallFailure('unreachable');
    })) as Acknowledgement<Message>;
  if ('data' in answer) return answer.data;
  throw CallFailure.fromAnswer(answer);
}
