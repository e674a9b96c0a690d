import type { Queries } from '../database';
import { cellNumberAt } from '../../cells';

const NOWHERE = { lat: 0, lng: 0 };

/** Rows of a deleted account stay, emptied, because other people's gifts and chats point at them. */
export class ErasureRepository {
  constructor(private readonly db: Queries) {}

  /** Everything but what other people may still need to read, which goes at `eraseAt`. */
  async eraseAccount(userKey: number, eraseAt: number): Promise<void> {
    await this.db
      .updateTable('users')
      .set({
        status: 'deleted',
        role: 'user',
        email: null,
        password_hash: null,
        recovery_hash: null,
        display_name: '',
        avatar_key: null,
        home_lat: null,
        home_lng: null,
        home_label: null,
        home_accuracy_metres: null,
        suspension_reason: null,
        suspended_at: null,
        nearby_alerted_at: 0,
        erase_at: eraseAt,
      })
      .where('key', '=', userKey)
      .execute();
    await this.db
      .updateTable('items')
      .set({
        title: '',
        description: '',
        search_text: '',
        availability: '',
        pickup_instructions: '',
        thanks_note: '',
        first_photo_key: null,
        exact_lat: null,
        exact_lng: null,
        public_lat: NOWHERE.lat,
        public_lng: NOWHERE.lng,
        cell: cellNumberAt(NOWHERE),
        area_label: '',
      })
      .where('owner_key', '=', userKey)
      .execute();
    await this.db
      .updateTable('items')
      .set({ thanks_note: '' })
      .where('recipient_key', '=', userKey)
      .where('thanks_note', '<>', '')
      .execute();
    for (const table of ['favourites', 'kept_places'] as const)
      await this.db.deleteFrom(table).where('user_key', '=', userKey).execute();
  }

  /** Whether any deleted account still has texts to erase. */
  async anyUnderWay(): Promise<boolean> {
    const found = await this.db
      .selectFrom('users')
      .select('key')
      .where('erase_at', 'is not', null)
      .limit(1)
      .execute();
    return found.length > 0;
  }

  /** Erases the messages, report notes and reported copies of accounts whose time has come. */
  async eraseDueTexts(now: number): Promise<void> {
    const due = this.db
      .selectFrom('users')
      .select('key')
      .where('erase_at', '<=', now);
    await this.db
      .updateTable('messages')
      .set({ text: '' })
      .where('sender_key', 'in', due)
      .execute();
    await this.db
      .updateTable('reports')
      .set({ note: '' })
      .where('reporter_key', 'in', due)
      .execute();
    await this.db
      .updateTable('reports')
      .set({ copied_text: '' })
      .where('author_key', 'in', due)
      .execute();
    await this.db
      .deleteFrom('blocks')
      .where(row => row('blocker_key', 'in', due).or('blocked_key', 'in', due))
      .execute();
    await this.db
      .updateTable('users')
      .set({ erase_at: null })
      .where('erase_at', '<=', now)
      .execute();
  }
}
