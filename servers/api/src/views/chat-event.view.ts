import type { ChatEvent } from '@item-sharing/shared/schemas';
import type { ChatEventRow } from '../db';
import { isoTime } from '../time';

/** `thanksNote` is the item's, if the reader may see it. */
export function toChatEvent(
  { id, kind, created_at }: ChatEventRow,
  thanksNote: string | undefined,
): ChatEvent {
  const note = kind === 'thanked' ? thanksNote : undefined;
  return { id, kind, at: isoTime(created_at), note };
}
