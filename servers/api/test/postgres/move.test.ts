import { existsSync } from 'node:fs';
import { join } from 'node:path';
import { expect, onTestFinished, test } from 'vitest';
import { runCommand } from '../../src/admin/commands';
import { copyDatabase } from '../../src/db/copy';
import type { Database } from '../../src/db/database';
import { openSqlite } from '../../src/db/sqlite';
import { DAY_MS } from '../../src/time';
import {
  advanceClock,
  dataOf,
  PARIS,
  PASSWORD,
  report,
  rowsOf,
  serverForTest,
  signUpModerator,
  TestServer,
  TestUser,
} from '../support';
import { addPlaces } from '../support/places';

/** A running SQLite server, and a stopped one on the same folder with an empty PostgreSQL. */
async function installation() {
  const before = await serverForTest({ DATABASE_URL: '' });
  const after = new TestServer({ DATA_DIR: before.dataDir });
  await after.database.create();
  onTestFinished(() => after.discard());
  const move = () => runCommand(after.settings.server, ['move-to-postgres']);
  return { before, after, move };
}

/** Leaves rows in every table. */
async function live(server: TestServer) {
  const [giver, seeker, blocked] = await server.signUpMany(3);
  await dataOf(giver.patch('/me', { avatarKey: await giver.uploadPhoto() }));
  await dataOf(giver.post('/devices', { token: 'phone', platform: 'ios' }));
  await dataOf(
    giver.put('/me/places/work', {
      name: 'Work',
      label: '',
      ...PARIS,
      accuracyMetres: 7.5,
    }),
  );
  await giver.postGiven(seeker);
  const { id } = await giver.postReserved(seeker, {
    pickupInstructions: 'Ring "twice"',
  });
  await dataOf(giver.put(`/items/${id}/meeting-point`, PARIS));
  const item = await giver.postItem({ title: 'Boîte à œufs 🥚' });
  await dataOf(seeker.put(`/favourites/${item.id}`));
  const chat = await seeker.askFor(item);
  await dataOf((await seeker.connect()).send(chat, "C'est libre ? \\ مرحبا"));
  await dataOf(giver.post('/blocks', { userId: blocked.id }));
  await report(blocked, 'item', item.id);
  await dataOf((await server.signUp()).delete('/me'));
  await addPlaces(server, 'name,lat,lng\nLa Boîte à dons,48.86,2.37');
  await server.guest.post('/auth/signin', {
    email: blocked.email,
    password: `not ${PASSWORD}`,
  });
  return { item, users: [giver, seeker, await signUpModerator(server)] };
}

async function everythingSeenBy(user: TestUser) {
  const chats = await user.all('/conversations');
  const paths = [
    '/me/export',
    '/me/collected',
    '/me/pickups',
    '/favourites',
    '/moderation/reports',
    `/items?lat=${PARIS.lat}&lng=${PARIS.lng}&section=area`,
    '/items?q=oeufs',
    '/places?q=boite+a+dons',
    ...chats.map(({ id }) => `/conversations/${id}/messages`),
    ...chats.map(({ id }) => `/conversations/${id}/events`),
  ];
  return [chats, await Promise.all(paths.map(user.get))];
}

const rowSetsOf = async (database: Database) =>
  (await rowsOf(database)).map(rows => new Set(rows));

test('an installation moves whole, with its sessions, and goes on from there', async () => {
  const { before, after, move } = await installation();
  const { item, users } = await live(before);
  const seen = await Promise.all(users.map(everythingSeenBy));
  await before.stop();
  const rows = await before.inspect(rowSetsOf);
  expect(rows.every(table => table.size > 0)).toBe(true);

  expect(await move()).toMatch(/^Moved/);
  await expect(move()).rejects.toThrow('no database to move');
  expect(await after.inspect(rowSetsOf)).toEqual(rows);
  await after.start();
  const moved = users.map(user => new TestUser(after, user.session));
  expect(await Promise.all(moved.map(everythingSeenBy))).toEqual(seen);
  expect((await fetch(after.url + item.photoUrls[0])).status).toBe(200);

  // New rows in every table that numbers them.
  await expect(live(after)).resolves.toBeDefined();
  await moved[0].postGiven(moved[1]);
  expect((await dataOf(moved[0].get('/me'))).givenCount).toBe(2);
});

test('tables of many batches copy there and back', async () => {
  const { before, after, move } = await installation();
  await before.stop();
  const rows = await before.inspect(async database => {
    const users = Array.from({ length: 1201 }, (_, turn) => ({
      id: `${turn}`,
      created_at: turn,
    }));
    await database.queries.insertInto('users').values(users).execute();
    return rowSetsOf(database);
  });
  await move();
  const back = await openSqlite(':memory:');
  onTestFinished(back.close);
  await after.inspect(database => copyDatabase(database, back));
  expect(await rowSetsOf(back)).toEqual(rows);
});

test('nothing moves while a server runs, or into a database that has accounts', async () => {
  const { before, after, move } = await installation();
  await before.signUp();
  await expect(move()).rejects.toThrow('running on this data folder');
  await before.stop();

  const other = await serverForTest({ DATABASE_URL: after.database.url });
  const user = await other.signUp();
  await expect(move()).rejects.toThrow('running on the database');
  await other.stop();
  await expect(move()).rejects.toThrow('already holds accounts');
  await other.start();
  expect((await user.get('/me')).status).toBe(200);
});

test('a start on the wrong database or folder is refused, before the move and after it', async () => {
  const { before, after, move } = await installation();
  const user = await before.signUp();
  const item = await user.postItem();
  await before.stop();
  await expect(after.start()).rejects.toThrow('Run move-to-postgres first');

  await move();
  const movedFile = join(before.dataDir, 'database.sqlite.moved');
  await expect(before.start()).rejects.toThrow('set DATABASE_URL');
  await expect(serverForTest({ DATA_DIR: before.dataDir })).rejects.toThrow(
    'is empty, but',
  );
  await expect(
    serverForTest({ DATABASE_URL: after.database.url }),
  ).rejects.toThrow('the folder that the nodes share');
  await after.start();
  expect(await new TestUser(after, user.session).see(item)).toEqual(item);
  expect(existsSync(movedFile)).toBe(true);

  advanceClock(29 * DAY_MS);
  await after.restart();
  expect(existsSync(movedFile)).toBe(false);
  await expect(before.start()).rejects.toThrow('set DATABASE_URL');
});
