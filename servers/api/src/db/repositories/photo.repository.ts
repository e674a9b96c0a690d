import { sql, type SqlBool } from 'kysely';
import type { Queries } from '../database';
import type { Row } from '../tables';
import { hasRows } from './counting';

const IS_SHOWN = sql<SqlBool>`(
  exists (select 1 from item_photos where photo_key = photos.key)
  or exists (select 1 from users where avatar_key = photos.key)
)`;
const IS_REPORTED = sql<SqlBool>`exists (select 1 from report_photos where photo_key = photos.key)`;
const IS_UNUSED = sql<SqlBool>`not ${IS_SHOWN} and not ${IS_REPORTED}`;

export class PhotoRepository {
  constructor(private readonly db: Queries) {}

  async insert(photo: Row<'photos'>): Promise<void> {
    await this.db.insertInto('photos').values(photo).execute();
  }

  /** A deleted account's photos cease to exist with it, though their rows go a little later. */
  exists(key: string): Promise<boolean> {
    return hasRows(
      this.db
        .selectFrom('photos')
        .innerJoin('users', 'users.key', 'uploader_key')
        .where('photos.key', '=', key)
        .where('status', '<>', 'deleted'),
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
    await this.addToItem(itemKey, keys);
  }

  /** For an item that has none. */
  async addToItem(itemKey: number, keys: string[]): Promise<void> {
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

  async remove(keys: string[]): Promise<void> {
    await this.db.deleteFrom('photos').where('key', 'in', keys).execute();
  }

  async keysUploadedBy(uploaderKey: number): Promise<string[]> {
    const rows = await this.db
      .selectFrom('photos')
      .select('key')
      .where('uploader_key', '=', uploaderKey)
      .execute();
    return rows.map(row => row.key);
  }

  /** Of the photos whose keys start with `prefix`, those that no item, avatar or report shows. */
  unused(prefix: string, uploadedBefore: number): Promise<Row<'photos'>[]> {
    return this.db
      .selectFrom('photos')
      .selectAll()
      .where('key', '>=', prefix)
      .where('key', '<', `${prefix}z`)
      .where('created_at', '<', uploadedBefore)
      .where(IS_UNUSED)
      .execute();
  }

  /** Keeps those that have come into use. Returns the keys removed. */
  async removeUnused(keys: string[]): Promise<string[]> {
    const rows = await this.db
      .deleteFrom('photos')
      .where('key', 'in', keys)
      .where(IS_UNUSED)
      .returning('key')
      .execute();
    return rows.map(row => row.key);
  }
}
