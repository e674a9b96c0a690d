import type { Item, Thanks } from '@item-sharing/shared/schemas';
import type { Store, Viewer } from '../../db';
import { Refusal } from '../../refusal';
import { acceptedText } from '../accepted-text';
import { requireActive } from '../accounts/account-status';
import type { Announcer } from '../announcer';
import {
  findVisibleItem,
  loadVisibleDetail,
  stateConflict,
} from '../items/item-access';

/** The recipient's side of a gift. Nothing here changes a given count. */
export class ThanksService {
  constructor(
    private readonly store: Store,
    private readonly announcer: Announcer,
  ) {}

  /** A repeat succeeds and changes nothing, so the note that the giver has read stays. */
  async confirm(viewer: Viewer, id: string, thanks: Thanks): Promise<Item> {
    const note = acceptedText('thanksNote', thanks.note ?? '', 'note');
    const confirmed = await this.store.transaction(async store => {
      const [recipient] = await store.locks.withOwnerOf(id, viewer.key);
      requireActive(recipient);
      const item = await findVisibleItem(store, viewer, id);
      // A moderator sees items across a block, but may not send thanks across one.
      if (item.recipient_key !== viewer.key || item.blocked)
        throw new Refusal('forbidden', 'Only its recipient confirms a gift.');
      if (item.state !== 'given' || item.owner_status === 'deleted')
        throw stateConflict(item);
      if (!(await store.thanks.confirm(item.key, note))) return null;
      await store.chatEvents.addPrivate(item, 'thanked', viewer.key);
      return item;
    });
    if (confirmed) await this.announcer.privateEvent(confirmed, 'thanked');
    return loadVisibleDetail(this.store, viewer, id);
  }
}
