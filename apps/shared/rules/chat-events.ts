import { OPEN_STATES, type ItemState } from './item-states';

export const CHAT_EVENT_KINDS = [
  'reserved',
  'reserved_other',
  'released',
  'changed',
  'given',
  'given_other',
  'withdrawn',
  'thanked',
] as const;

export type ChatEventKind = (typeof CHAT_EVENT_KINDS)[number];

export interface EventKinds {
  forRecipient: ChatEventKind;
  forOthers: ChatEventKind;
}

const KINDS_BY_STATE: Record<ItemState, EventKinds> = {
  available: { forRecipient: 'released', forOthers: 'released' },
  reserved: { forRecipient: 'reserved', forOthers: 'reserved_other' },
  given: { forRecipient: 'given', forOthers: 'given_other' },
  withdrawn: { forRecipient: 'withdrawn', forOthers: 'withdrawn' },
  // Seekers are not told of moderation.
  hidden: { forRecipient: 'withdrawn', forOthers: 'withdrawn' },
};

/** What an item's chats are told of its new state. Hiding or showing one that is given or withdrawn makes no event. */
export function eventKindsOf(
  before: ItemState,
  after: ItemState,
): EventKinds | null {
  const isNews =
    before !== after &&
    (OPEN_STATES.includes(before) || OPEN_STATES.includes(after));
  return isNews ? KINDS_BY_STATE[after] : null;
}
