import type { Queries } from '../database';
import { cellNumberAt } from '../../cells';

const NOWHERE = { lat: 0, lng: 0 };

const EMPTY_ITEM = {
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
};

/** What an account can have without limit, and so is erased a batch at a time. */
export type ErasableTable = 'items' | 'favourites' | 'messages';

/** Rows of a deleted account stay, emptied, because other people's gifts and chats point at them. */
export class ErasureRepository {
  constructor(private readonly db: Queries) {}

  /** From here on, nobody is shown its items or photos. What others may still need to read goes at `eraseAt`. */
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
      .set({ thanks_note: '' })
      .where('recipient_key', '=', userKey)
      .where('thanks_note', '<>', '')
      .execute();
    await this.db
      .deleteFrom('kept_places')
      .where('user_key', '=', userKey)
      .execute();
  }

  /** The deleted accounts that still have texts to erase. */
  unfinished(): Promise<{ key: number; erase_at: number }[]> {
    return this.db
      .selectFrom('users')
      .select(['key', 'erase_at'])
      .where('erase_at', 'is not', null)
      .$narrowType<{ erase_at: number }>()
      .execute();
  }

  /** The keys to pass to `erase`. */
  async keysLeft(table: ErasableTable, userKey: number): Promise<number[]> {
    const { db } = this;
    const rows = await {
      items: db
        .selectFrom('items')
        .select('key')
        .where('owner_key', '=', userKey)
        .where('title', '<>', ''),
      favourites: db
        .selectFrom('favourites')
        .select('item_key as key')
        .where('user_key', '=', userKey),
      messages: db
        .selectFrom('messages')
        .select('key')
        .where('sender_key', '=', userKey)
        .where('text', '<>', ''),
    }[table].execute();
    return rows.map(row => row.key);
  }

  async erase(
    table: ErasableTable,
    userKey: number,
    keys: number[],
  ): Promise<void> {
    const { db } = this;
    await {
      items: db.updateTable('items').set(EMPTY_ITEM).where('key', 'in', keys),
      favourites: db
        .deleteFrom('favourites')
        .where('user_key', '=', userKey)
        .where('item_key', 'in', keys),
      messages: db
        .updateTable('messages')
        .set({ text: '' })
        .where('key', 'in', keys),
    }[table].execute();
  }

  /** Goes with its messages. Of a report, the note and the reported copy are erased. */
  async eraseReportsAndBlocks(userKey: number): Promise<void> {
    await this.db
      .updateTable('reports')
      .set({ note: '' })
      .where('reporter_key', '=', userKey)
      .execute();
    await this.db
      .updateTable('reports')
      .set({ copied_text: '' })
      .where('author_key', '=', userKey)
      .execute();
    await this.db
      .deleteFrom('blocks')
      .where(row =>
        row('blocker_key', '=', userKey).or('blocked_key', '=', userKey),
      )
      .execute();
  }

  /** Takes the account off the list of `unfinished`. */
  async finish(userKey: number): Promise<void> {
    await this.db
      .updateTable('users')
      .set({ erase_at: null })
      .where('key', '=', userKey)
      .execute();
  }
}
