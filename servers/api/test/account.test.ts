import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { describe, expect, test, vi } from 'vitest';
import { DAY_MS } from '../src/time';
import {
  advanceClock,
  dataOf,
  LASTING_TOKENS,
  ON_POSTGRES,
  openReportsOn,
  PASSWORD,
  refused,
  report,
  serverForSuite,
  signUpModerator,
  suspend,
} from './support';

const server = serverForSuite(LASTING_TOKENS);

describe('the profile', () => {
  test('keeps each change and leaves the rest', async () => {
    const user = await server.signUp();
    const changes = {
      language: 'fr',
      theme: 'dark',
      homeLat: 0,
      homeLng: 0,
      homeLabel: 'Null Island',
      radiusKm: 3,
      notifyNearby: false,
    };
    await dataOf(user.patch('/me', changes));
    await dataOf(user.patch('/me', { displayName: '  Zoë  ' }));
    expect(await dataOf(user.patch('/me', {}))).toMatchObject({
      ...changes,
      displayName: 'Zoë',
      notifyMessages: true,
    });

    const cleared = { homeLat: null, homeLng: null, homeLabel: null };
    expect(await dataOf(user.patch('/me', cleared))).toMatchObject(cleared);
  });

  test('does not let users set their own role or count', async () => {
    const user = await server.signUp();
    const changed = await dataOf(
      user.patch('/me', {
        role: 'moderator',
        givenCount: 50,
        email: 'x@example.org',
      }),
    );
    expect(changed).toMatchObject({
      role: 'user',
      givenCount: 0,
      email: user.email,
    });
  });

  test.each([
    [{ displayName: ' a ' }, 'text_too_short', 'displayName'],
    [{ displayName: 'a'.repeat(31) }, 'text_too_long', 'displayName'],
    [{ displayName: '\u3164\u3164' }, 'text_too_short', 'displayName'],
    [{ displayName: 'deleted  User' }, 'name_reserved', 'displayName'],
    [{ displayName: null }, 'invalid_request', 'displayName'],
    [{ radiusKm: '5' }, 'invalid_request', 'radiusKm'],
    [{ radiusKm: 51 }, 'invalid_request', 'radiusKm'],
    [{ homeLat: 48 }, 'invalid_request', 'homeLat'],
    [{ avatarKey: 'unknown' }, 'photo_unknown', 'avatarKey'],
  ] as const)(
    'refuses %j, and saves nothing that came with it',
    async (change, code, field) => {
      const user = await server.signUp();
      expect(
        await user.patch('/me', { theme: 'dark', ...change }),
      ).toMatchObject(refused(400, code, field));
      expect((await user.get('/me')).data.theme).toBe('system');
    },
  );

  test('keeps its name and picture during a suspension, while preferences change', async () => {
    const user = await server.signUp('Marie');
    const avatarKey = await user.uploadPhoto();
    await suspend(server, user);
    for (const change of [{ displayName: 'Anne' }, { avatarKey }])
      expect(await user.patch('/me', change)).toMatchObject(
        refused(403, 'account_suspended'),
      );
    expect(
      await dataOf(user.patch('/me', { displayName: 'Marie', theme: 'dark' })),
    ).toMatchObject({ displayName: 'Marie', avatarUrl: null, theme: 'dark' });
  });

  test("takes one's own upload as an avatar, and nobody else's", async () => {
    const [user, other] = await server.signUpMany(2);
    const avatarKey = await user.uploadPhoto();
    expect(await other.patch('/me', { avatarKey })).toMatchObject(
      refused(400, 'photo_unknown'),
    );
    const { avatarUrl } = await dataOf(user.patch('/me', { avatarKey }));
    expect((await fetch(server.url + avatarUrl)).status).toBe(200);
    expect(
      (await dataOf(user.patch('/me', { avatarKey: null }))).avatarUrl,
    ).toBeNull();
  });
});

describe('deleting an account', () => {
  test('ends its sessions, removes its photos and frees its email', async () => {
    const [user, other] = await server.signUpMany(2);
    const item = await user.postItem();
    const socket = await user.connect();
    expect((await user.delete('/me')).status).toBe(204);

    await vi.waitUntil(() => socket.raw.disconnected);
    expect((await user.get('/me')).status).toBe(401);
    expect(await other.discovers(item)).toBe(false);
    expect(await other.see(item)).toBeUndefined();
    for (const url of [item.photoUrls[0], item.thumbnailUrl])
      expect((await fetch(server.url + url)).status).toBe(404);

    const again = await dataOf(
      server.guest.post('/auth/signin', {
        email: user.email,
        password: PASSWORD,
        create: true,
      }),
    );
    expect(again.user.id).not.toBe(user.id);
    expect(again.user).toMatchObject({ displayName: '', givenCount: 0 });
  });

  // PostgreSQL overwrites erased rows in its own time.
  test.skipIf(ON_POSTGRES)(
    'leaves no email, name, text or position in the database files',
    async () => {
      const user = await server.signUp('Unusual Name');
      await user.patch('/me', {
        homeLat: 45.123456,
        homeLng: 4.654321,
        homeLabel: 'Unusual Hamlet',
      });
      const item = await user.postItem({
        lat: 45.987654,
        title: 'Unusual Lamp',
        pickupInstructions: 'Unusual Street',
      });
      const traces = [
        ...[
          user.email,
          'Unusual Name',
          'Unusual Hamlet',
          'Unusual Lamp',
          'Unusual Street',
        ].map(text => Buffer.from(text)),
        ...[45.123456, 45.987654, item.publicLat].map(degrees =>
          Buffer.from(Float64Array.of(degrees).buffer).reverse(),
        ),
      ];
      const tracesLeft = () => {
        const files = readdirSync(server.dataDir).filter(name =>
          name.startsWith('database'),
        );
        return traces.filter(trace =>
          files.some(name =>
            readFileSync(join(server.dataDir, name)).includes(trace),
          ),
        );
      };
      expect(tracesLeft()).toEqual(traces);
      await user.delete('/me');
      expect(tracesLeft()).toEqual([]);
    },
  );

  test('releases reservations both ways and makes chats read-only', async () => {
    const [user, other] = await server.signUpMany(2);
    const [offered, promised] = [
      await user.postReserved(other),
      await other.postReserved(user),
    ];
    const conversationId = await other.askFor(offered);
    await user.delete('/me');

    expect(await other.see(promised)).toMatchObject({
      state: 'available',
      reservedForId: null,
    });
    expect(
      await dataOf(other.get(`/conversations/${conversationId}`)),
    ).toMatchObject({
      readOnly: true,
      seekerIsRecipient: false,
      otherUser: { displayName: '' },
      item: { state: 'withdrawn', title: '' },
    });
    expect(
      (await (await other.connect()).send(conversationId, 'Hello?')).error.code,
    ).toBe('conversation_read_only');
    expect(
      await other.post(`/items/${promised.id}/reserve`, { userId: user.id }),
    ).toMatchObject(refused(409, 'recipient_unknown'));
  });

  test("erases its messages within 30 days, and leaves a gift in its recipient's history", async () => {
    const [user, seeker, moderator] = [
      ...(await server.signUpMany(2)),
      await signUpModerator(server),
    ];
    const gift = await user.postGiven(seeker);
    const conversationId = await seeker.askFor(gift);
    const { data: message } = await (
      await user.connect()
    ).send(conversationId, 'Ring twice');
    await (await seeker.connect()).send(conversationId, 'Thanks');
    await report(seeker, 'message', message.id);
    await user.delete('/me');
    const texts = async () =>
      (await seeker.all(`/conversations/${conversationId}/messages`)).map(
        ({ text }) => text,
      );

    await server.restart();
    expect(await texts()).toEqual(['Thanks', 'Ring twice']);
    advanceClock(29 * DAY_MS);
    await server.restart();
    expect(await texts()).toEqual(['Thanks', '']);
    expect(await openReportsOn(moderator, message.id)).toMatchObject([
      { preview: { text: '' } },
    ]);
    expect(await seeker.all('/me/collected')).toMatchObject([
      {
        category: 'furniture',
        givenAt: gift.givenAt,
        title: '',
        areaLabel: '',
      },
    ]);
  });
});
