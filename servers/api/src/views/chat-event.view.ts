import type { ChatEvent } from '@item-sharing/shared/schemas';
import type { ChatEventRow } from '../db/repositories/chat-event.repository';
import { isoTime } from '../time';

export function toChatEvent(event: ChatEventRow): ChatEvent {
  return { id: event.id, kind: event.kind, at: isoTime(event.created_at) };
}
