import { expect, test } from 'vitest';
import { dataOf, PARIS, serverForSuite, type TestUser } from './support';

const server = serverForSuite();
const WORK = { name: 'Work', label: 'Paris', ...PARIS, accuracyMetres: 30 };
const keep = (user: TestUser, id: string, changes = {}) =>
  user.put(`/me/places/${id}`, { ...WORK, ...changes });
const placesOf = async (user: TestUser) =>
  (await dataOf(user.get('/me'))).keptPlaces;

test('a place is kept once however often it is sent, renamed in its position, and removed', async () => {
  const [user, other] = await server.signUpMany(2);
  await Promise.all([keep(user, 'z'), keep(user, 'z')]);
  await keep(user, 'a', { name: 'Mum', lat: 0, lng: 0 });
  await keep(other, 'z', { name: 'Theirs' });
  const renamed = await dataOf(keep(user, 'z', { name: ' Café\n☕ ' }));
  expect(renamed.keptPlaces).toEqual([
    { ...WORK, id: 'z', name: 'Café ☕' },
    { ...WORK, id: 'a', name: 'Mum', lat: 0, lng: 0 },
  ]);

  await dataOf(user.delete('/me/places/z'));
  const again = await dataOf(user.delete('/me/places/z'));
  expect(again.keptPlaces).toMatchObject([{ id: 'a' }]);
  expect(await placesOf(other)).toMatchObject([{ name: 'Theirs' }]);
  expect((await keep(user, 'b', { name: ' ' })).error).toMatchObject({
    code: 'text_too_short',
    field: 'name',
  });
});

test('devices that race keep five places, and one of them can still be changed', async () => {
  const user = await server.signUp();
  const answers = await Promise.all([...'abcdefgh'].map(id => keep(user, id)));
  expect(answers.flatMap(({ error }) => error?.code ?? [])).toEqual(
    Array(3).fill('place_limit_reached'),
  );
  const places = await placesOf(user);
  expect(places).toHaveLength(5);
  await dataOf(keep(user, places[0].id, { name: 'School' }));
});

test('kept places are exported, and erased with the account', async () => {
  const user = await server.signUp();
  await keep(user, 'erased');
  const { profile } = await dataOf(user.get('/me/export'));
  expect(profile.keptPlaces).toEqual([{ id: 'erased', ...WORK }]);
  await dataOf(user.delete('/me'));
  const rows = await server.inspect(({ queries }) =>
    queries
      .selectFrom('kept_places')
      .select('id')
      .where('id', '=', 'erased')
      .execute(),
  );
  expect(rows).toEqual([]);
});

test('the home’s accuracy lasts only as long as its point', async () => {
  const user = await server.signUp();
  const accuracyAfter = async (changes: object) =>
    (await dataOf(user.patch('/me', changes))).homeAccuracyMetres;
  const home = { homeLat: 0, homeLng: 0 };
  expect(await accuracyAfter({ homeAccuracyMetres: 5 })).toBeNull();
  expect(await accuracyAfter({ ...home, homeAccuracyMetres: 12 })).toBe(12);
  expect(await accuracyAfter({ ...home, distanceUnit: 'mi' })).toBe(12);
  expect(await accuracyAfter({ homeLat: 1 })).toBeNull();
  expect((await dataOf(user.get('/me'))).distanceUnit).toBe('mi');
});
