import { join } from 'node:path';
import {
  distanceMetres,
  LIMITS,
  pointAt,
  type GeoPoint,
} from '@item-sharing/shared/rules';
import {
  anyBearing,
  anyPoint,
  between,
  SEEDED,
} from '@item-sharing/shared/test/geo-arbitraries';
import Sqlite from 'better-sqlite3';
import fc from 'fast-check';
import { CompiledQuery, sql } from 'kysely';
import { describe, expect, it, onTestFinished } from 'vitest';
import type { Database } from '../../src/db/database';
import { migrateSqlite } from '../../src/db/migrate';
import { MIGRATIONS } from '../../src/db/migrations';
import { cubesAround } from '../../src/db/repositories/home-cubes';
import { NearbyRepository } from '../../src/db/repositories/nearby.repository';
import { openSqlite } from '../../src/db/sqlite';
import { Store } from '../../src/db/store';
import { NearbyAlertService } from '../../src/services/alerts/nearby-alert.service';
import { Announcer } from '../../src/services/announcer';
import type { Audience } from '../../src/services/audience';
import { folderForTest, PARIS, serverForTest } from '../support';

const REACH = LIMITS.radiusKm.max * 1000;
const CROWD = 5000;

/** Everyone chose the same town's centre, so all their homes are equal. */
const settleCrowd = ({ queries }: Database) =>
  sql`insert into users (id, created_at, home_lat, home_lng)
    with recursive crowd (n) as (select 1 union all select n + 1 from crowd where n < ${sql.lit(CROWD)})
    select 'resident-' || n, 0, ${sql.lit(PARIS.lat)}, ${sql.lit(PARIS.lng)} from crowd`.execute(
    queries,
  );

async function dueAround(store: Store, point: GeoPoint) {
  const found = [];
  for (const cube of cubesAround(point, REACH))
    found.push(...(await store.nearby.dueHomes(cube, 0, { limit: CROWD })));
  return found;
}

describe('finding whom to alert', () => {
  it('misses no home within the greatest radius, anywhere on Earth', async () => {
    const server = await serverForTest();
    const pairs = fc
      .sample(fc.tuple(anyPoint, between(REACH - 500, REACH), anyBearing), {
        ...SEEDED,
        numRuns: 300,
      })
      .map(([point, metres, bearing], index) => ({
        key: index + 1,
        // The home is the one that sits on a pole or a meridian.
        home: point,
        item: pointAt(point, metres, bearing),
      }));
    await server.inspect(async database => {
      const rows = pairs.map(({ key, home }) => ({
        key,
        id: String(key),
        created_at: 0,
        home_lat: home.lat,
        home_lng: home.lng,
      }));
      await database.queries.insertInto('users').values(rows).execute();
      for (const { item } of pairs) {
        const near = pairs.filter(
          ({ home }) => distanceMetres(home, item) <= REACH,
        );
        const found = await dueAround(new Store(database), item);
        expect(found.map(({ key }) => key)).toEqual(
          expect.arrayContaining(near.map(({ key }) => key)),
        );
        expect(cubesAround(item, REACH).length).toBeLessThanOrEqual(8);
      }
    });
  });

  it('seeks in an index to where the last slice ended, with no scan and no sort', async () => {
    const server = await serverForTest();
    await server.inspect(async database => {
      await settleCrowd(database);
      const { queries, engine } = database;
      if (engine === 'postgres') await sql`analyze users`.execute(queries);
      const sent: CompiledQuery[] = [];
      const watched = queries.withPlugin({
        transformQuery({ node, queryId }) {
          sent.push(queries.getExecutor().compileQuery(node, queryId));
          return node;
        },
        transformResult: async ({ result }) => result,
      });
      const after = { ...PARIS, key: 9, radius_km: 1, nearby_alerted_at: 0 };
      await new NearbyRepository(watched).dueHomes([0, 0, 63], 1, {
        after,
        limit: 250,
      });

      const explain = engine === 'sqlite' ? 'explain query plan' : 'explain';
      const plans = [];
      for (const { sql: text, parameters } of sent) {
        const query = CompiledQuery.raw(`${explain} ${text}`, [...parameters]);
        plans.push(JSON.stringify((await queries.executeQuery(query)).rows));
      }
      expect(plans).toEqual([
        expect.stringMatching(/users_to_alert.*nearby_alerted_at ?=.*key ?>/),
        expect.stringMatching(/users_to_alert.*nearby_alerted_at ?>/),
      ]);
      expect(plans.join()).not.toMatch(/SCAN|TEMP B-TREE|Seq Scan|Sort/);
    });
  });

  it('alerts a crowd once between two nodes, a slice to each turn of the event loop', async () => {
    const server = await serverForTest();
    const { id } = await (await server.signUp()).postItem();
    await server.stop();

    let turn = 0;
    let ticker = setImmediate(function tick() {
      turn++;
      ticker = setImmediate(tick);
    });
    onTestFinished(() => clearImmediate(ticker));
    const alerted: number[] = [];
    const perTurn = new Map<number, number>();
    const audience = {
      users: (keys: number[]) => ({
        emit() {
          alerted.push(...keys);
          perTurn.set(turn, (perTurn.get(turn) ?? 0) + keys.length);
        },
      }),
    } as unknown as Audience;
    const node = () =>
      server.inspect(async database => {
        const store = new Store(database);
        const alerts = new NearbyAlertService(
          store,
          new Announcer(store, audience),
          error => {
            throw error;
          },
        );
        alerts.announce((await store.items.find(id, 0))!);
        await alerts.settled();
      });

    await server.inspect(settleCrowd);
    await Promise.all([node(), node()]);
    expect(alerted).toHaveLength(CROWD);
    expect(new Set(alerted).size).toBe(CROWD);
    expect(Math.max(...perTurn.values())).toBeLessThanOrEqual(500);
  });

  it('finishes before the server stops', async () => {
    const server = await serverForTest();
    await server.inspect(settleCrowd);
    await (await server.signUp()).postItem();
    await server.stop();
    expect(
      await server.inspect(database => dueAround(new Store(database), PARIS)),
    ).toEqual([]);
  });

  it('covers the homes that were stored before alerts existed', async () => {
    const file = join(folderForTest(), 'earlier.sqlite');
    const earlier = new Sqlite(file);
    await migrateSqlite(earlier, { migrations: MIGRATIONS.slice(0, 2) });
    earlier.exec(
      "insert into users (id, created_at, home_lat, home_lng) values ('settler', 0, 48.9, 2.3)",
    );
    earlier.close();

    const database = await openSqlite(file);
    onTestFinished(database.close);
    expect(await dueAround(new Store(database), PARIS)).toMatchObject([
      { lat: 48.9, lng: 2.3, radius_km: 10 },
    ]);
  });
});
