import type { NewReport } from '@item-sharing/shared/schemas';
import type { ItemRow, Store, UserRow, Viewer } from '../../db';

/** A report's target as it stands now. It never holds pickup instructions. */
export interface ReportCopy {
  authorKey: number;
  text: string;
  photoKeys: string[];
}

export async function copyOfItem(
  store: Store,
  item: ItemRow,
): Promise<ReportCopy> {
  return {
    authorKey: item.owner_key,
    text: [item.title, item.description, item.availability]
      .filter(Boolean)
      .join('\n'),
    photoKeys: await store.photos.keysOfItem(item.key),
  };
}

export function copyOfUser(user: UserRow): ReportCopy {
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
): Promise<ReportCopy | undefined> {
  const thanks = await store.thanks.findEvent(eventId);
  if (!thanks || ![thanks.giver_key, thanks.seeker_key].includes(reporter.key))
    return undefined;
  return {
    authorKey: thanks.seeker_key,
    text: thanks.thanks_note,
    photoKeys: [],
  };
}

type TargetReader = (
  store: Store,
  reporter: Viewer,
  id: string,
) => Promise<ReportCopy | undefined>;

/** Each finds a target that the reporter may report. */
export const TARGET_READERS: Record<NewReport['targetType'], TargetReader> = {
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
