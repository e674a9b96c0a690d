import { afterAll, beforeAll, expect, it } from 'vitest';
import { migrationOptionsOf } from '../../src/connect-database';
import { MIGRATIONS } from '../../src/db/migrations';
import { namePlaces } from '../../src/db/migrations/015_name_places';
import { openPlaces, type Places } from '../../src/places';
import { emptyDatabase } from '../schema/empty-database';

let places: Places;
beforeAll(async () => void (places = await openPlaces()));
afterAll(() => places.close());

it.each([
  [48.8638, 2.4485, 'Montreuil'],
  [48.866, 2.372, 'Folie Méricourt, Paris'],
  [45.76, 4.84, 'Lyon 3e'],
  [45.92, 6.14, 'Annecy-le-Vieux, Annecy'],
  // Nearer to the centre of Le Bouscat.
  [44.857, -0.585, 'Bordeaux'],
  [41.4, 2.16, 'Gràcia, Barcelona'],
  [52.498, 13.4, 'Kreuzberg, Berlin'],
  [-20.89, 55.45, 'Saint-Denis'],
  [-22.27, 166.45, 'Nouméa'],
  [-16.8, -179.995, 'Savusavu'],
  [47.2, -30.4, '47°N 30°W'],
  [-90, 0, '90°S 0°E'],
])('%d, %d is near %s', (lat, lng, label) => {
  expect(places.areaLabelAt({ lat, lng })).toBe(label);
});

it.each([
  [48.573, 7.797, 'Strasbourg'],
  [48.575, 7.806, 'Kehl'],
  [43.34, -1.79, 'Irun'],
  [43.358, -1.774, 'Hendaye'],
  [42.464, 1.98, 'Llívia'],
])('%d, %d is on the side of the border of %s', (lat, lng, label) => {
  expect(places.areaLabelAt({ lat, lng })).toContain(label);
});

it('keeps Gibraltar out of Spain', () => {
  expect(places.placeAt({ lat: 36.14, lng: -5.35 })?.country_code).toBe('GI');
});

it('relabels stored items from their public point, unless the label was erased', async () => {
  const { migrate, rows, runScript } = await emptyDatabase();
  const position = MIGRATIONS.indexOf(namePlaces);
  await migrate({ migrations: MIGRATIONS.slice(0, position) });
  await runScript(`
    INSERT INTO users (key, id, status, created_at) VALUES (1, 'giver', 'active', 10);
    INSERT INTO items (id, owner_key, client_id, state, title, category, exact_lat, exact_lng,
        public_lat, public_lng, area_label, cell, search_text, created_at, updated_at)
      VALUES ('a', 1, 'a', 'available', 'Lamp', 'other', 48.573, 7.803, 48.573, 7.797, 'Kehl', 0, '', 10, 10),
        ('b', 1, 'b', 'withdrawn', '', 'other', NULL, NULL, 0, 0, '', 0, '', 10, 10);`);

  await migrate(migrationOptionsOf());
  expect(
    await rows('SELECT area_label, updated_at FROM items ORDER BY id'),
  ).toEqual([
    { area_label: 'Strasbourg', updated_at: 10 },
    { area_label: '', updated_at: 10 },
  ]);
});
