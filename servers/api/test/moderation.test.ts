import { beforeEach, describe, expect, test } from 'vitest';
import { runCommand } from '../src/admin/commands';
import {
  dataOf,
  decide,
  hideByReports,
  openReportsOn,
  refused,
  report,
  serverForSuite,
  signUpModerator,
  suspend,
  type TestUser,
} from './support';

const server = serverForSuite();
let giver: TestUser, seeker: TestUser, moderator: TestUser;
beforeEach(async () => {
  [giver, seeker] = await server.signUpMany(2);
  moderator = await signUpModerator(server);
});

const stateOf = async (item: { id: string }) => (await giver.see(item))?.state;

describe('reports', () => {
  test('three distinct reporters hide an item from all but its owner and moderators', async () => {
    const item = await giver.postItem();
    const [second, third] = await server.signUpMany(2);
    for (const reporter of [seeker, seeker, seeker, second])
      await report(reporter, 'item', item.id);
    expect(await stateOf(item)).toBe('available');

    await report(third, 'item', item.id);
    expect([
      await stateOf(item),
      (await moderator.see(item))?.state,
      await seeker.see(item),
    ]).toEqual(['hidden', 'hidden', undefined]);
    expect(await seeker.discovers(item)).toBe(false);
    expect(await openReportsOn(moderator, item.id)).toHaveLength(3);
  });

  test('keep a copy of what was reported', async () => {
    const item = await giver.postItem({
      title: 'Offending title',
      pickupInstructions: 'Private',
    });
    await report(seeker, 'item', item.id);
    await giver.patch(`/items/${item.id}`, {
      title: 'Harmless',
      photoKeys: [await giver.uploadPhoto()],
    });
    expect(await openReportsOn(moderator, item.id)).toMatchObject([
      {
        targetType: 'item',
        reason: 'scam',
        preview: {
          text: 'Offending title',
          photoUrls: [expect.not.stringContaining(item.photoUrls[0])],
          author: { id: giver.id },
        },
      },
    ]);
  });

  test("cannot be about oneself or a message in someone else's chat", async () => {
    const item = await giver.postItem();
    const { data: message } = await (
      await seeker.connect()
    ).send(await seeker.askFor(item), 'Rude');
    const attempt = (user: TestUser, targetType: string, targetId: string) =>
      user.post('/reports', { targetType, targetId, reason: 'spam' });
    expect(await attempt(giver, 'item', item.id)).toMatchObject(
      refused(400, 'not_with_yourself'),
    );
    expect(await attempt(giver, 'user', giver.id)).toMatchObject(
      refused(400, 'not_with_yourself'),
    );
    expect(await attempt(moderator, 'message', message.id)).toMatchObject(
      refused(404, 'not_found'),
    );
    expect((await attempt(giver, 'message', message.id)).status).toBe(204);
  });

  test('are for moderators to read and decide, from the moment that the role is granted', async () => {
    await report(seeker, 'user', giver.id);
    const [{ id }] = await openReportsOn(moderator, giver.id);
    expect(await seeker.get('/moderation/reports')).toMatchObject(
      refused(403, 'forbidden'),
    );
    expect(
      await seeker.post(`/moderation/reports/${id}/action`, {
        action: 'suspend_user',
      }),
    ).toMatchObject(refused(403, 'forbidden'));
    await runCommand(server.settings.server, [
      'grant-moderator',
      seeker.email.toUpperCase(),
    ]);
    expect((await seeker.get('/moderation/reports')).status).toBe(200);
    expect(await decide(seeker, giver.id, 'hide_item')).toMatchObject(
      refused(400, 'invalid_request', 'action'),
    );
  });
});

describe('dismissing', () => {
  test('closes all reports and restores the item; the same reporters cannot hide it again', async () => {
    const item = await giver.postReserved(seeker);
    const reporters = await hideByReports(server, item);
    await dataOf(decide(moderator, item.id, 'dismiss'));
    expect(await giver.see(item)).toEqual(item);
    expect(await openReportsOn(moderator, item.id)).toEqual([]);

    for (const reporter of reporters) await report(reporter, 'item', item.id);
    expect(await stateOf(item)).toBe('reserved');
    await hideByReports(server, item);
    expect(await stateOf(item)).toBe('hidden');
  });

  test('does not bring back a reservation that a block cleared, or a withdrawn item', async () => {
    const [reserved, withdrawn] = [
      await giver.postReserved(seeker),
      await giver.postItem(),
    ];
    await giver.post(`/items/${withdrawn.id}/withdraw`);
    for (const item of [reserved, withdrawn]) await hideByReports(server, item);
    await seeker.post('/blocks', { userId: giver.id });
    for (const item of [reserved, withdrawn])
      await decide(moderator, item.id, 'dismiss');
    expect([await stateOf(reserved), await stateOf(withdrawn)]).toEqual([
      'available',
      'withdrawn',
    ]);
  });

  test("does not undo a moderator's hiding", async () => {
    const item = await giver.postItem();
    await report(seeker, 'item', item.id);
    await dataOf(decide(moderator, item.id, 'hide_item'));
    await hideByReports(server, item);
    await dataOf(decide(moderator, item.id, 'dismiss'));
    expect(await stateOf(item)).toBe('hidden');
  });

  test('cannot take an owner past 20 open items, and nor can undoing a hide', async () => {
    const [item] = await Promise.all(
      Array.from({ length: 20 }, () => giver.postItem()),
    );
    await hideByReports(server, item);
    expect(await giver.post('/items', await giver.draft())).toMatchObject(
      refused(409, 'item_limit_reached'),
    );
    await decide(moderator, item.id, 'hide_item');
    expect((await giver.post('/items', await giver.draft())).status).toBe(200);

    const unhide = () =>
      moderator.delete(`/moderation/hidden-items/${item.id}`);
    expect(await unhide()).toMatchObject(refused(409, 'owner_limit_reached'));
    await suspend(server, giver);
    expect(await unhide()).toMatchObject(refused(409, 'owner_limit_reached'));
    expect(await giver.see(item)).toMatchObject({ hiddenBy: 'moderator' });
  });
});

describe('a decision', () => {
  const act = (user: TestUser, id: string, action: string) =>
    user.post(`/moderation/reports/${id}/action`, { action });
  const listed = async (list: string, { id }: { id: string }) =>
    (await moderator.all(`/moderation/${list}`)).filter(row => row.id === id);

  test('is made once, however many moderators try, and only moderators hear of it', async () => {
    const rival = await signUpModerator(server);
    const sockets = [await rival.connect(), await seeker.connect()];
    await report(seeker, 'user', giver.id);
    await report(seeker, 'user', giver.id);
    const [{ id }] = await openReportsOn(moderator, giver.id);
    const answers = await Promise.all(
      [moderator, rival].map(user => act(user, id, 'dismiss')),
    );
    expect(answers.map(({ status }) => status).sort()).toEqual([204, 409]);
    expect(await act(rival, id, 'suspend_user')).toMatchObject(
      refused(409, 'report_decided'),
    );
    expect((await giver.get('/me')).data.status).toBe('active');
    expect(await sockets[0].received('reportsChanged')).toHaveLength(2);
    expect(await sockets[1].received('reportsChanged')).toEqual([]);
  });

  test("is never on the moderator's own content, which their count leaves out", async () => {
    const [own, other] = [await moderator.postItem(), await giver.postItem()];
    const count = async () =>
      (await dataOf(moderator.get('/moderation/summary'))).openReports;
    const before = await count();
    for (const item of [own, other]) await report(seeker, 'item', item.id);
    expect(await count()).toBe(before + 1);

    const [{ id }] = await openReportsOn(moderator, own.id);
    for (const action of [
      'dismiss',
      'dismiss_reporter',
      'hide_item',
      'suspend_user',
    ])
      expect(await act(moderator, id, action)).toMatchObject(
        refused(400, 'not_with_yourself'),
      );
    await dataOf(decide(moderator, other.id, 'dismiss_reporter'));
    await dataOf(act(await signUpModerator(server), id, 'hide_item'));
    expect(
      await moderator.delete(`/moderation/hidden-items/${own.id}`),
    ).toMatchObject(refused(400, 'not_with_yourself'));
  });

  test('to hide tells the owner why, and is undone for good against the same reporters', async () => {
    const item = await giver.postReserved(seeker);
    const reporters = await hideByReports(server, item);
    expect(await giver.see(item)).toMatchObject({ hiddenBy: 'reports' });
    await dataOf(decide(moderator, item.id, 'hide_item', 'dangerous'));
    expect(await giver.see(item)).toMatchObject({
      hiddenBy: 'moderator',
      hiddenReason: 'dangerous',
    });
    expect(await listed('hidden-items', item)).toMatchObject([
      { title: item.title, reason: 'dangerous' },
    ]);

    for (let tries = 0; tries < 2; tries++)
      await dataOf(moderator.delete(`/moderation/hidden-items/${item.id}`));
    for (const reporter of reporters) await report(reporter, 'item', item.id);
    expect(await giver.see(item)).toEqual(item);
    expect(await listed('hidden-items', item)).toEqual([]);
  });

  test('to suspend gives the chosen reason, and is undone at once', async () => {
    const [offered, hidden] = [await giver.postItem(), await giver.postItem()];
    await report(seeker, 'item', hidden.id);
    await dataOf(decide(moderator, hidden.id, 'hide_item'));
    await report(seeker, 'user', giver.id);
    await dataOf(decide(moderator, giver.id, 'suspend_user', 'spam'));
    expect((await giver.get('/me')).data.suspensionReason).toBe('spam');
    expect(await listed('suspended-users', giver)).toMatchObject([
      { reason: 'spam' },
    ]);
    await dataOf(moderator.delete(`/moderation/hidden-items/${hidden.id}`));
    for (const item of [offered, hidden])
      expect(await giver.see(item)).toMatchObject({ hiddenBy: 'suspension' });

    const socket = await giver.connect();
    for (let tries = 0; tries < 2; tries++)
      await dataOf(moderator.delete(`/moderation/suspended-users/${giver.id}`));
    expect(await socket.received('accessChanged')).toHaveLength(1);
    for (const item of [offered, hidden])
      expect(await seeker.discovers(item)).toBe(true);
    expect(await listed('suspended-users', giver)).toEqual([]);
  });
});

describe('the queue', () => {
  test("shows the target's present state and the reporter's record, without instructions or a name", async () => {
    const item = await giver.postReserved(moderator, {
      title: 'Knife',
      pickupInstructions: 'Blue door',
    });
    await report(seeker, 'user', giver.id);
    await dataOf(decide(moderator, giver.id, 'dismiss'));
    await report(seeker, 'item', item.id);
    expect((await openReportsOn(moderator, item.id))[0].present).toEqual({
      authorStatus: 'active',
      authorFacts: expect.objectContaining({ id: giver.id }),
      itemState: 'reserved',
    });

    await dataOf(giver.patch(`/items/${item.id}`, { title: 'Spoon' }));
    await suspend(server, giver);
    const [queued] = await openReportsOn(moderator, item.id);
    expect(queued.present).toEqual({
      authorStatus: 'suspended',
      authorFacts: expect.objectContaining({ id: giver.id }),
      itemState: 'hidden',
      hiddenBy: 'suspension',
      edited: { text: 'Spoon', photoUrls: item.photoUrls },
    });
    expect(queued.reporter).toEqual({
      status: 'active',
      accountAgeDays: 0,
      reportCount: 2,
      openCount: 1,
      dismissedCount: 1,
    });
    expect(JSON.stringify(queued)).not.toMatch(
      new RegExp(`Blue door|${seeker.id}`),
    );
  });

  test('shows three lines on each side of a message, from its chat alone', async () => {
    const chat = await seeker.askFor(await giver.postItem());
    const otherChat = await seeker.askFor(await giver.postItem());
    const sockets = [await seeker.connect(), await giver.connect()];
    const ids = [];
    for (let line = 0; line < 9; line++) {
      ids.push((await dataOf(sockets[line % 2].send(chat, `${line}`))).id);
      await dataOf(sockets[0].send(otherChat, 'Elsewhere'));
    }
    await report(giver, 'message', ids[4]);
    const lines = (...numbers: number[]) =>
      numbers.map(line => ({ text: `${line}`, byAuthor: line % 2 === 0 }));
    expect((await openReportsOn(moderator, ids[4]))[0].context).toEqual({
      before: lines(1, 2, 3),
      after: lines(5, 6, 7),
    });
  });
});

describe('a suspended user', () => {
  test('cannot post or chat, even on an open socket, but can read, block, export and delete', async () => {
    const item = await giver.postItem();
    const [conversationId, socket, draft] = [
      await seeker.askFor(item),
      await seeker.connect(),
      await seeker.draft(),
    ];
    await suspend(server, seeker);

    const error = {
      code: 'account_suspended',
      message: expect.stringContaining('scam'),
    };
    expect(await seeker.post('/items', draft)).toEqual({ status: 403, error });
    expect(await seeker.post('/conversations', { itemId: item.id })).toEqual({
      status: 403,
      error,
    });
    expect(await socket.send(conversationId, 'Hi')).toEqual({ error });
    expect((await seeker.get('/me')).data.status).toBe('suspended');
    expect(await seeker.discovers(item)).toBe(true);
    await dataOf(seeker.post('/blocks', { userId: giver.id }));
    await dataOf(seeker.get('/me/export'));
    await dataOf(seeker.delete('/me'));
  });

  test('no longer reads hidden items as a moderator', async () => {
    const item = await giver.postItem();
    await hideByReports(server, item);
    expect((await moderator.see(item))?.state).toBe('hidden');
    await suspend(server, moderator);
    expect(await moderator.see(item)).toBeUndefined();
  });

  test('loses their reservations for good, and their items until the operator lifts it', async () => {
    const [offered, promised, gift, reported] = [
      await giver.postReserved(seeker),
      await seeker.postReserved(giver),
      await giver.postGiven(seeker),
      await giver.postItem(),
    ];
    await hideByReports(server, reported);
    await suspend(server, giver);
    await decide(moderator, reported.id, 'dismiss');
    const discovered = () =>
      Promise.all(
        [offered, reported, promised].map(item => moderator.discovers(item)),
      );
    expect(await discovered()).toEqual([false, false, true]);

    await runCommand(server.settings.server, ['unsuspend', giver.email]);
    expect(await discovered()).toEqual([true, true, true]);
    expect(await giver.see(gift)).toMatchObject({
      state: 'given',
      owner: { givenCount: 1 },
    });
    expect((await giver.post('/items', await giver.draft())).status).toBe(200);
  });
});
