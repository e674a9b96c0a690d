import { randomUUID } from 'node:crypto';
import { LIMITS } from '@item-sharing/shared/rules';
import type { NewReport } from '@item-sharing/shared/schemas';
import type { Viewer } from '../../db/repositories/viewer.repository';
import type { Store } from '../../db/store';
import { Refusal } from '../../refusal';
import { acceptedText } from '../accepted-text';
import type { Announcer } from '../announcer';
import { requireActive, requireSomeoneElse } from '../accounts/account-status';

/** What is reported, as it stands now: its author cannot edit it away afterwards. */
interface Copy {
  authorKey: number;
  text: string;
  photoKeys: string[];
  itemKey?: number;
}

type Copier = (
  store: Store,
  viewer: Viewer,
  id: string,
) => Promise<Copy | undefined>;

const COPIERS: Record<NewReport['targetType'], Copier> = {
  // In any state, so that withdrawing an item or blocking its seeker does not head off a report.
  async item(store, viewer, id) {
    const item = await store.items.find(id, viewer.key);
    if (!item) return undefined;
    return {
      authorKey: item.owner_key,
      text: [item.title, item.description, item.availability]
        .filter(Boolean)
        .join('\n'),
      photoKeys: await store.photos.keysOfItem(item.key),
      itemKey: item.key,
    };
  },
  async user(store, _viewer, id) {
    const user = await store.users.find('id', id);
    return (
      user && {
        authorKey: user.key,
        text: user.display_name,
        photoKeys: user.avatar_key ? [user.avatar_key] : [],
      }
    );
  },
  async message(store, viewer, id) {
    const message = await store.messages.find(id);
    if (
      !message ||
      !(await store.conversations.find(message.conversation_id, viewer.key))
    )
      return undefined;
    return { authorKey: message.sender_key, text: message.text, photoKeys: [] };
  },
};

export class ReportService {
  constructor(
    private readonly store: Store,
    private readonly announcer: Announcer,
  ) {}

  async file(
    viewer: Viewer,
    { targetType, targetId, reason, note = '' }: NewReport,
  ): Promise<void> {
    const hidden = await this.store.transaction(async store => {
      requireActive(await store.users.lock(viewer.key));
      const copy = await COPIERS[targetType](store, viewer, targetId);
      if (!copy) throw Refusal.notFound(targetType);
      requireSomeoneElse(viewer, copy.authorKey);

      const report = {
        id: randomUUID(),
        reporter_key: viewer.key,
        target_type: targetType,
        target_id: targetId,
        author_key: copy.authorKey,
        copied_text: copy.text,
        reason,
        note: acceptedText('reportNote', note, 'note'),
        created_at: Date.now(),
      };
      await store.reports.add(report, copy.photoKeys);
      if (
        copy.itemKey === undefined ||
        (await store.reports.countCredible(report)) < LIMITS.reportsToHide
      )
        return [];
      return store.itemStates.hide(copy.itemKey, 'reports');
    });
    await this.announcer.itemStates(hidden);
  }
}
