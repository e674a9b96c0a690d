import { sql } from 'kysely';
import { expect, onTestFinished, test } from 'vitest';
import type { Database } from '../../src/db/database';
import { Store } from '../../src/db/store';
import { NearbyAlertService } from '../../src/services/alerts/nearby-alert.service';
import { Announcer } from '../../src/services/announcer';
import type { Audience } from '../../src/services/audience';
import { PARIS, serverForTest } from '../support';

const CROWD = 5000;

/** Everyone chose the same town's centre, so all their homes are equal. */
const settleCrowd = ({ queries }: Database) =>
  sql`insert into users (id, created_at, home_lat, home_lng)
    with recursive crowd (n) as (select 1 union all select n + 1 from crowd where n < ${sql.lit(CROWD)})
    select 'resident-' || n, 0, ${sql.lit(PARIS.lat)}, ${sql.lit(PARIS.lng)} from crowd`.execute(
    queries,
  );

test('a crowd connected to two nodes is alerted once, a slice to each turn of the event loop', async () => {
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
  const told: object[] = [];
  const node = async (database: Database) => {
    const store = new Store(database);
    const users = await database.queries
      .selectFrom('users')
      .select('key')
      .execute();
    const presence = {
      connectedUserKeys: () => users.map(({ key }) => key),
      tellOtherNodes: (item: object) => told.push(item),
      onItemFromOtherNode() {},
    };
    const alerts = new NearbyAlertService(
      store,
      new Announcer(store, audience),
      presence,
      error => {
        throw error;
      },
    );
    alerts.announce((await store.items.find(id, 0))!);
    await alerts.idle();
  };

  await server.inspect(settleCrowd);
  await server.inspect(database =>
    Promise.all([node(database), node(database)]),
  );
  expect(alerted).toHaveLength(CROWD);
  expect(new Set(alerted).size).toBe(CROWD);
  expect(Math.max(...perTurn.values())).toBeLessThanOrEqual(500);
  expect(JSON.stringify(told)).not.toContain('exact');
});
