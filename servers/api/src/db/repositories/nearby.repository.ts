import type { GeoPoint } from '@item-sharing/shared/rules';
import { sql, type SqlBool } from 'kysely';
import type { Queries } from '../database';
import type { Row } from '../tables';
import { blockBetween } from './block.repository';

export type Home = GeoPoint & Pick<Row<'users'>, 'key' | 'radius_km'>;

const WANTS_ALERTS = sql<SqlBool>`notify_nearby = 1 and status = 'active' and home_lat is not null`;

export class NearbyRepository {
  constructor(private readonly db: Queries) {}

  /** The homes of those among these users who want alerts, and were last alerted by `dueAt`. */
  dueHomes(userKeys: number[], dueAt: number): Promise<Home[]> {
    return this.db
      .selectFrom('users')
      .select(['key', 'radius_km', 'home_lat as lat', 'home_lng as lng'])
      .$narrowType<GeoPoint>()
      .where('key', 'in', userKeys)
      .where('nearby_alerted_at', '<=', dueAt)
      .where(WANTS_ALERTS)
      .execute();
  }

  /** One conditional write, so that of two posts or two nodes only one alerts a user. Returns the users claimed. */
  async claim(
    userKeys: number[],
    item: Pick<Row<'items'>, 'key' | 'owner_key'>,
    { now, dueAt }: { now: number; dueAt: number },
  ): Promise<number[]> {
    const stillAvailable = this.db
      .selectFrom('items')
      .select('items.key')
      .where('items.key', '=', item.key)
      .where('state', '=', 'available');
    const claimed = await this.db
      .updateTable('users')
      .set({ nearby_alerted_at: now })
      .where('key', 'in', userKeys)
      .where('nearby_alerted_at', '<=', dueAt)
      .where(WANTS_ALERTS)
      .where(row => row.not(blockBetween(sql.ref('users.key'), item.owner_key)))
      .where(row => row.exists(stillAvailable))
      .returning('key')
      .execute();
    return claimed.map(({ key }) => key);
  }
}
