import type { Message } from '@item-sharing/shared/schemas';
import type { MessageRow } from '../db';
import { isoTime } from '../time';

export function toMessage(message: MessageRow): Message {
  return {
    id: message.id,
    conversationId: message.conversation_id,
    senderId: message.sender_id,
    text: message.text,
    clientId: message.client_id,
    sentAt: isoTime(message.sent_at),
  };
}
