import { sql, type SqlBool } from 'kysely';
import { cellNumberAt } from '../../cells';
import { publicPointFor, type Placement } from '../../fuzzing';
import type { Migration, MigrationContext } from './migration';

interface StoredPlacement {
  key: number;
  exact_lat: number;
  exact_lng: number;
  public_lat: number;
  public_lng: number;
  offset_metres: number;
  offset_bearing: number;
}

/** Items within 500 m of each other shared one offset, so one at a known spot gave away the others. */
export const replaceSharedOffsets: Migration = async context => {
  const { db } = context;
  const owners = await db
    .selectFrom('items')
    .select('owner_key')
    .distinct()
    .where(sql<SqlBool>`offset_metres is not null`)
    .groupBy(sql`owner_key, offset_metres, offset_bearing`)
    .having(
      sql<SqlBool>`min(exact_lat) <> max(exact_lat) or min(exact_lng) <> max(exact_lng)`,
    )
    .execute();
  for (const { owner_key } of owners)
    await redrawPublicPoints(context, owner_key);

  for (const column of ['offset_metres', 'offset_bearing'])
    await db.schema.alterTable('items').dropColumn(column).execute();
};

/** Moves each item that shares its offset with an earlier one at another exact point, and no other. */
async function redrawPublicPoints(
  { db, areaLabelAt }: MigrationContext,
  ownerKey: number,
): Promise<void> {
  const { rows } = await sql<StoredPlacement>`
    select key, exact_lat, exact_lng, public_lat, public_lng, offset_metres, offset_bearing
    from items where owner_key = ${ownerKey} and offset_metres is not null
    order by created_at, key`.execute(db);

  const earlier: Placement[] = [];
  const pointsByOffset = new Map<string, Set<string>>();
  for (const item of rows) {
    const exact = { lat: item.exact_lat, lng: item.exact_lng };
    const offset = `${item.offset_metres} ${item.offset_bearing}`;
    const points = pointsByOffset.get(offset) ?? new Set();
    pointsByOffset.set(offset, points.add(`${exact.lat} ${exact.lng}`));

    let published = { lat: item.public_lat, lng: item.public_lng };
    if (points.size > 1) {
      published = await publicPointFor(exact, earlier);
      await db
        .updateTable('items')
        .set({
          public_lat: published.lat,
          public_lng: published.lng,
          area_label: await areaLabelAt(published),
          cell: cellNumberAt(published),
        })
        .where('key', '=', item.key)
        .execute();
    }
    earlier.push({ exact, published });
  }
}
