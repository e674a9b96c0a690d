import { sql, type SqlBool } from 'kysely';
import type { Queries } from '../database';
import type { Row } from '../tables';
import { countRows } from './counting';

const IS_SHOWN = sql<SqlBool>`(
  exists (select 1 from item_photos where photo_key = photos.key)
  or exists (select 1 from users where avatar_key = photos.key)
)`;
const IS_REPORTED = sql<SqlBool>`exists (select 1 from report_photos where photo_key = photos.key)`;

export class PhotoRepository {
  constructor(private readonly db: Queries) {}

  async insert(photo: Row<'photos'>): Promise<void> {
    await this.db.insertInto('photos').values(photo).execute();
  }

  async exists(key: string): Promise<boolean> {
    const found = await this.db
      .selectFrom('photos')
      .select('key')
      .where('key', '=', key)
      .executeTakeFirst();
    return found !== undefined;
  }

  countUploadedSince(uploaderKey: number, since: number): Promise<number> {
    return countRows(
      this.db
        .selectFrom('photos')
        .where('uploader_key', '=', uploaderKey)
        .where('created_at', '>', since),
    );
  }

  async allUploadedBy(uploaderKey: number, keys: string[]): Promise<boolean> {
    const found = await this.db
      .selectFrom('photos')
      .select('key')
      .where('key', 'in', keys)
      .where('uploader_key', '=', uploaderKey)
      .execute();
    return found.length === new Set(keys).size;
  }

  async keysOfItem(itemKey: number): Promise<string[]> {
    const rows = await this.db
      .selectFrom('item_photos')
      .select('photo_key')
      .where('item_key', '=', itemKey)
      .orderBy('position')
      .execute();
    return rows.map(row => row.photo_key);
  }

  async setOfItem(itemKey: number, keys: string[]): Promise<void> {
    await this.db
      .deleteFrom('item_photos')
      .where('item_key', '=', itemKey)
      .execute();
    await this.db
      .insertInto('item_photos')
      .values(
        keys.map((key, position) => ({
          item_key: itemKey,
          position,
          photo_key: key,
        })),
      )
      .execute();
  }

  /** Those that no item or profile shows. */
  unshownAmong(
    keys: string[],
  ): Promise<(Row<'photos'> & { is_reported: SqlBool })[]> {
    return this.db
      .selectFrom('photos')
      .selectAll()
      .select(IS_REPORTED.as('is_reported'))
      .where('key', 'in', keys)
      .where(row => row.not(IS_SHOWN))
      .execute();
  }

  async replaceInReports(key: string, newKey: string): Promise<void> {
    await this.db
      .updateTable('report_photos')
      .set({ photo_key: newKey })
      .where('photo_key', '=', key)
      .execute();
  }

  async remove(key: string): Promise<void> {
    await this.db.deleteFrom('photos').where('key', '=', key).execute();
  }

  /** Returns the keys removed. */
  async removeAllOf(uploaderKey: number): Promise<string[]> {
    const rows = await this.db
      .deleteFrom('photos')
      .where('uploader_key', '=', uploaderKey)
      .returning('key')
      .execute();
    return rows.map(row => row.key);
  }

  /** Of the photos whose keys start so, removes those that no item, avatar or report shows. Returns their keys. */
  async removeUnused(
    prefix: string,
    uploadedBefore: number,
  ): Promise<string[]> {
    const rows = await this.db
      .deleteFrom('photos')
      .where('key', '>=', prefix)
      .where('key', '<', `${prefix}z`)
      .where('created_at', '<', uploadedBefore)
      .where(row => row.not(IS_SHOWN))
      .where(row => row.not(IS_REPORTED))
      .returning('key')
      .execute();
    return rows.map(row => row.key);
  }
}
