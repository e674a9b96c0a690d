import { sql } from 'kysely';
import type { Migration, MigrationContext } from './migration';
import { required } from './schema';

const BATCH_ROWS = 1_000;

/** Adds the operator's own places, and labels each item with its municipality. */
export const namePlaces: Migration = async context => {
  const { createTable, createIndex, text, integer, real } = context;
  await createTable('added_places')
    .addColumn('term', text, required)
    .addColumn('name', text, required)
    .addColumn('postcode', text, required)
    .addColumn('town', text, required)
    .addColumn('county', text, required)
    .addColumn('county_code', text, required)
    .addColumn('region', text, required)
    .addColumn('region_code', text, required)
    .addColumn('country_code', text, required)
    .addColumn('lat', real, required)
    .addColumn('lng', real, required)
    .addColumn('accuracy_metres', integer, required)
    .execute();
  await createIndex('added_places_by_term', 'added_places', ['term']).execute();
  await relabelItems(context);
};

/** An empty label was erased with its owner's account, and stays so. */
async function relabelItems({
  db,
  areaLabelAt,
}: MigrationContext): Promise<void> {
  for (let after = 0; ;) {
    const { rows } = await sql<{
      key: number;
      lat: number;
      lng: number;
      label: string;
    }>`
      select key, public_lat as lat, public_lng as lng, area_label as label from items
      where key > ${after} and area_label <> '' order by key limit ${BATCH_ROWS}`.execute(
      db,
    );
    if (rows.length === 0) return;
    for (const { key, lat, lng, label } of rows) {
      const fresh = await areaLabelAt({ lat, lng });
      if (fresh !== label)
        await sql`update items set area_label = ${fresh} where key = ${key}`.execute(
          db,
        );
      after = key;
    }
  }
}
