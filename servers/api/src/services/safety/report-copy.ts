import type { NewReport } from '@item-sharing/shared/schemas';
import type { ItemRow } from '../../db/repositories/item.repository';
import type { UserRow } from '../../db/repositories/user.repository';
import type { Viewer } from '../../db/repositories/viewer.repository';
import type { Store } from '../../db/store';

/** A report's target as it stands now. It never holds pickup instructions. */
export interface Copy {
  authorKey: number;
  text: string;
  photoKeys: string[];
}

export async function copyOfItem(store: Store, item: ItemRow): Promise<Copy> {
  return {
    authorKey: item.owner_key,
    text: [item.title, item.description, item.availability]
      .filter(Boolean)
      .join('\n'),
    photoKeys: await store.photos.keysOfItem(item.key),
  };
}

export function copyOfUser(user: UserRow): Copy {
  return {
    authorKey: user.key,
    text: user.display_name,
    photoKeys: user.avatar_key ? [user.avatar_key] : [],
  };
}

/** A thank-you is reported as a message, by its event's id. */
async function copyOfThanks(
  store: Store,
  reporter: Viewer,
  eventId: string,
): Promise<Copy | undefined> {
  const thanks = await store.thanks.findEvent(eventId);
  if (!thanks || ![thanks.giver_key, thanks.seeker_key].includes(reporter.key))
    return undefined;
  return {
    authorKey: thanks.seeker_key,
    text: thanks.thanks_note,
    photoKeys: [],
  };
}

type Copier = (
  store: Store,
  reporter: Viewer,
  id: string,
) => Promise<Copy | undefined>;

/** Each finds a target that the reporter may report. */
export const COPIERS: Record<NewReport['targetType'], Copier> = {
  // In any state, so that withdrawing an item or blocking its seeker does not head off a report.
  async item(store, reporter, id) {
    const item = await store.items.find(id, reporter.key);
    return item && copyOfItem(store, item);
  },
  async user(store, _reporter, id) {
    const user = await store.users.find('id', id);
    return user && copyOfUser(user);
  },
  async message(store, reporter, id) {
    const message = await store.messages.find(id);
    if (!message) return copyOfThanks(store, reporter, id);
    if (
      !(await store.conversations.find(message.conversation_id, reporter.key))
    )
      return undefined;
    return { authorKey: message.sender_key, text: message.text, photoKeys: [] };
  },
};
