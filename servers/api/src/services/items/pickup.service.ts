import type { GeoPoint } from '@item-sharing/shared/rules';
import type {
  Item,
  Page,
  PageQuery,
  Pickup,
} from '@item-sharing/shared/schemas';
import { mapPage, type ItemRow, type Store, type Viewer } from '../../db';
import { Refusal } from '../../refusal';
import { toItemSummary } from '../../views/item-summary.view';
import { requireActive } from '../accounts/account-status';
import type { Announcer } from '../announcer';
import {
  findOwnItem,
  loadDetail,
  meetingPointOf,
  stateConflict,
} from './item-access';

/** What a giver and their recipient share while a reservation lasts. */
export class PickupService {
  constructor(
    private readonly store: Store,
    private readonly announcer: Announcer,
  ) {}

  async reservedFor(viewer: Viewer, page: PageQuery): Promise<Page<Pickup>> {
    return mapPage(
      await this.store.items.reservedFor(viewer.key, page),
      item => ({
        ...toItemSummary(item),
        availability: item.availability,
        pickupInstructions: item.pickup_instructions,
        meetingPoint: meetingPointOf(item),
        conversationId: item.conversation_id,
      }),
    );
  }

  /** Null removes it. A repeat succeeds, and tells the recipient nothing. */
  async setMeetingPoint(
    viewer: Viewer,
    id: string,
    point: GeoPoint | null,
    recipientId?: string,
  ): Promise<Item> {
    const { detail, changed } = await this.store.transaction(async store => {
      requireActive(await store.locks.user(viewer.key));
      const item = await findOwnItem(store, viewer, id);
      await requireReserved(store, item, recipientId);

      const columns = {
        meeting_lat: point?.lat ?? null,
        meeting_lng: point?.lng ?? null,
      };
      const isChange =
        columns.meeting_lat !== item.meeting_lat ||
        columns.meeting_lng !== item.meeting_lng;
      if (isChange) {
        await store.items.update(item.key, columns);
        await store.chatEvents.addPrivate(item, 'changed', viewer.key);
      }
      return {
        detail: await loadDetail(store, viewer, { ...item, ...columns }),
        changed: isChange && item,
      };
    });
    if (changed) await this.announcer.privateEvent(changed, 'changed');
    return detail;
  }
}

async function requireReserved(
  store: Store,
  item: ItemRow,
  recipientId?: string,
): Promise<void> {
  if (item.state !== 'reserved') throw stateConflict(item);
  if (recipientId === undefined) return;
  const recipient = await store.users.find('id', recipientId);
  if (recipient?.key !== item.recipient_key) {
    throw new Refusal(
      'item_state_conflict',
      'The item is reserved for someone else.',
      'userId',
    );
  }
}
