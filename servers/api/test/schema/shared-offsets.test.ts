import { distanceMetres, pointAt } from '@item-sharing/shared/rules';
import { sql } from 'kysely';
import { expect, test } from 'vitest';
import { MIGRATIONS } from '../../src/db/migrations';
import { cellNumberAt } from '../../src/cells';
import { PARIS as HOME } from '../support/user';
import { emptyDatabase } from './empty-database';

const CAFE = pointAt(HOME, 300, 90);
const OFFICE = pointAt(HOME, 5000, 0);

/** Owner, exact point and bearing of each item, oldest first. All were moved by 400 m. */
const STORED = [
  [1, CAFE, 90],
  [1, CAFE, 90],
  [1, HOME, 90],
  [1, HOME, 90],
  [1, CAFE, 90],
  [1, OFFICE, 10],
  [1, OFFICE, 10],
  [2, HOME, 90],
] as const;

test('an upgrade places anew the items that shared an offset across two exact points, and no others', async () => {
  const { db, migrate } = await emptyDatabase();
  await migrate({ migrations: MIGRATIONS.slice(0, 4) });
  await sql`insert into users (key, id, created_at) values (1, 'a', 0), (2, 'b', 0)`.execute(
    db,
  );
  const before = STORED.map(([, exact, bearing]) =>
    pointAt(exact, 400, bearing),
  );
  for (const [key, [owner, exact, bearing]] of STORED.entries()) {
    const { lat, lng } = before[key];
    await sql`insert into items (
      key, id, client_id, owner_key, created_at, exact_lat, exact_lng, offset_bearing, public_lat, public_lng, cell,
      offset_metres, updated_at, title, search_text, category, area_label
    ) values (
      ${sql.join([key, `${key}`, `${key}`, owner, key, exact.lat, exact.lng, bearing, lat, lng, cellNumberAt({ lat, lng })])},
      400, 0, 'Lamp', 'lamp', 'other', 'Old'
    )`.execute(db);
  }

  await migrate({
    migrations: MIGRATIONS.slice(0, 6),
    openPlaces: async () => ({ areaLabelAt: () => 'New', close() {} }),
  });
  const items = await db
    .selectFrom('items')
    .selectAll()
    .orderBy('key')
    .execute();
  const after = items.map(item => ({
    lat: item.public_lat,
    lng: item.public_lng,
  }));
  const moved = after[2];
  expect(moved).not.toEqual(before[2]);
  expect(distanceMetres(HOME, moved)).toSatisfy(
    metres => metres >= 200 && metres <= 500,
  );
  expect(after).toEqual([
    ...before.slice(0, 2),
    moved,
    moved,
    ...before.slice(4),
  ]);
  expect(items.map(item => item.cell)).toEqual(after.map(cellNumberAt));
  expect(items.slice(0, 4).map(item => item.area_label)).toEqual([
    'Old',
    'Old',
    'New',
    'New',
  ]);
  expect(Object.keys(items[0]).join()).not.toContain('offset');
});
