import { cpSync, readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { expect, onTestFinished, test } from 'vitest';
import { runCommand } from '../../src/admin/commands';
import { ROOT } from '../../src/installation';
import { MINUTE_MS } from '../../src/time';
import { advanceClock, Client, dataOf, TestServer, TestUser } from '../support';

const FIXTURES = join(ROOT, 'fixtures');

interface Recording {
  recordedAt: number;
  accounts: { email: string; password: string; answers: object }[];
}

/** Recordings hold what is now withheld: a gone item's place, and who is behind a block or a deletion. */
function withoutWithheld(_key, value) {
  if (value?.title === '' && 'publicLat' in value)
    return { ...value, publicLat: null, publicLng: null, areaLabel: '' };
  // Labels are worked out again, and now name the district where one is known.
  if (value?.areaLabel)
    return { ...value, areaLabel: expect.stringContaining('Paris') };
  return value?.displayName === '' ? { ...value, givenCount: 0 } : value;
}

/** On PostgreSQL, the data gets there as an operator's would. */
async function serverOver(recordedDir: string) {
  const server = new TestServer();
  onTestFinished(() => server.discard());
  cpSync(recordedDir, server.dataDir, { recursive: true });
  if (server.database.url) {
    await server.database.create();
    await runCommand(server.settings.server, ['move-to-postgres']);
  }
  await server.start();
  return server;
}

test.each(readdirSync(FIXTURES))(
  'data stored in %s opens whole',
  async name => {
    const { recordedAt, accounts }: Recording = JSON.parse(
      readFileSync(join(FIXTURES, name, 'server.json'), 'utf8'),
      withoutWithheld,
    );
    // The hourly limit on nearby alerts is stored too, so let it pass.
    advanceClock(recordedAt + 61 * MINUTE_MS - Date.now());
    const server = await serverOver(join(FIXTURES, name, 'data'));

    const users = [];
    for (const { email, password, answers } of accounts) {
      const session = await dataOf(
        new Client(server).post('/auth/signin', { email, password }),
      );
      const user = new TestUser(server, session);
      users.push(user);
      for (const [path, answer] of Object.entries(answers))
        expect(await dataOf(user.get(path)), path).toMatchObject(answer);
    }

    const photoUrls = new Set(
      JSON.stringify(accounts).match(/\/media\/[^"]+/g),
    );
    expect(photoUrls.size).toBeGreaterThan(0);
    for (const url of photoUrls)
      expect((await fetch(server.url + url)).status, url).toBe(200);

    // It can be written to as well, and its users are found by what later formats added.
    const [giver, seeker] = users;
    const facts = () => dataOf(giver.get(`/users/${giver.id}`));
    expect(await facts()).toMatchObject({
      givenCount: 1,
      recipientCount: 1,
      confirmedCount: 0,
      memberSince: new Date(recordedAt).toISOString().slice(0, 7),
    });
    const [gift] = await giver.all('/me/gifts');
    await dataOf(seeker.post(`/items/${gift.id}/thanks`, { note: 'Thanks' }));
    expect(await facts()).toMatchObject({ givenCount: 1, confirmedCount: 1 });

    const socket = await seeker.connect();
    await giver.postGiven(seeker);
    expect((await dataOf(giver.get('/me'))).givenCount).toBe(2);
    await expect
      .poll(() => socket.received('push'))
      .toContainEqual(expect.objectContaining({ kind: 'nearby' }));
  },
);
