import { describe, expect, it } from 'vitest';
import {
  dataOf,
  decide,
  openReportsOn,
  refused,
  report,
  serverForSuite,
  signUpModerator,
  suspend,
  type TestUser,
} from './support';

const server = serverForSuite();
const NOTE = 'Perfect for our kitchen ❤️';

async function gift() {
  const [giver, recipient, other] = await server.signUpMany(3);
  const item = await giver.postReserved(recipient);
  const [chat, otherChat] = [
    await recipient.askFor(item),
    await other.askFor(item),
  ];
  await dataOf(giver.post(`/items/${item.id}/give`, { userId: recipient.id }));
  const thank = (body?: object, user = recipient) =>
    user.post(`/items/${item.id}/thanks`, body);
  const thanksIn = async (user: TestUser, id = chat) =>
    (await user.all(`/conversations/${id}/events`)).filter(
      event => event.kind === 'thanked',
    );
  /** All that a user can fetch about the gift, as text. */
  const everythingOf = async (user: TestUser) =>
    JSON.stringify(
      await Promise.all(
        [
          `/items/${item.id}`,
          `/users/${giver.id}`,
          '/conversations',
          `/conversations/${chat}/events`,
          '/me/gifts',
          '/me/items',
          '/me/collected',
        ].map(path => user.get(path)),
      ),
    );
  return {
    ...{ giver, recipient, other, item, chat, otherChat },
    ...{ thank, thanksIn, everythingOf },
  };
}

const factsOf = (user: TestUser, viewer = user) =>
  dataOf(viewer.get(`/users/${user.id}`));

describe('confirming a gift', () => {
  it('reaches the giver as one unread event, and stays with the gift', async () => {
    const { giver, recipient, item, chat, thank, thanksIn } = await gift();
    const socket = await giver.connect();
    const collected = async () => (await recipient.all('/me/collected'))[0];
    expect(await collected()).toMatchObject({ confirmedByViewer: false });

    const answer = await dataOf(thank({ note: `  ${NOTE}\n` }));
    expect(answer).toMatchObject({ id: item.id, state: 'given' });
    expect(await collected()).toMatchObject({ confirmedByViewer: true });
    expect(await socket.received('unread')).toContainEqual({ total: 1 });
    expect(await thanksIn(giver)).toMatchObject([{ note: NOTE }]);
    expect(await dataOf(giver.get(`/conversations/${chat}`))).toMatchObject({
      unread: 1,
      lastEvent: { kind: 'thanked', note: NOTE },
    });
    expect(await giver.see(item)).toMatchObject({
      confirmedAt: answer.confirmedAt,
      thanksNote: NOTE,
      owner: { givenCount: 1 },
    });
    expect(await giver.all('/me/gifts')).toMatchObject([
      { thanks: { note: NOTE } },
    ]);
  });

  it('happens once, however many devices ask', async () => {
    const { giver, item, thank, thanksIn } = await gift();
    const answers = await Promise.all(
      ['a', 'b', 'c', 'd'].map(note => dataOf(thank({ note }))),
    );
    const [first] = await thanksIn(giver);
    await dataOf(thank({ note: 'Later' }));

    expect(new Set(answers.map(answer => answer.confirmedAt)).size).toBe(1);
    expect(await thanksIn(giver)).toEqual([first]);
    expect((await giver.see(item))?.thanksNote).toBe(first.note);
    expect(await factsOf(giver)).toMatchObject({ confirmedCount: 1 });
  });

  it('takes 200 characters, or no body at all', async () => {
    const [long, bare] = [await gift(), await gift()];
    expect(await long.thank({ note: '🌱'.repeat(201) })).toMatchObject(
      refused(400, 'text_too_long', 'note'),
    );
    await dataOf(long.thank({ note: '🌱'.repeat(200) }));
    await dataOf(bare.thank());
    expect(await bare.giver.all('/me/gifts')).toMatchObject([
      { thanks: { note: '' } },
    ]);
  });

  it('is for an active recipient, once the item is given', async () => {
    const { giver, recipient, other, thank } = await gift();
    for (const user of [giver, other])
      expect(await thank({}, user)).toMatchObject(refused(403, 'forbidden'));
    const reserved = await giver.postReserved(recipient);
    expect(await recipient.post(`/items/${reserved.id}/thanks`)).toMatchObject(
      refused(409, 'item_state_conflict'),
    );
    await suspend(server, recipient);
    expect(await thank()).toMatchObject(refused(403, 'account_suspended'));
    expect(await factsOf(giver)).toMatchObject({ confirmedCount: 0 });
  });
});

describe('a thank-you', () => {
  it('is read by the giver alone, and not across a block', async () => {
    const { giver, recipient, other, otherChat, ...scene } = await gift();
    await dataOf(scene.thank({ note: NOTE }));
    for (const user of [recipient, other, await signUpModerator(server)])
      expect(await scene.everythingOf(user)).not.toContain(NOTE);
    expect(await scene.thanksIn(other, otherChat)).toEqual([]);
    expect(await other.see(scene.item)).not.toHaveProperty('confirmedAt');

    for (const [blocker, blocked] of [
      [giver, recipient],
      [recipient, giver],
    ]) {
      await dataOf(blocker.post('/blocks', { userId: blocked.id }));
      expect(await scene.everythingOf(giver)).not.toContain(NOTE);
      expect(await scene.thank()).toMatchObject(refused(404, 'not_found'));
      await dataOf(blocker.delete(`/blocks/${blocked.id}`));
      expect(await scene.everythingOf(giver)).toContain(NOTE);
    }
  });

  it('is reported like a message, with the lines around it', async () => {
    const { giver, recipient, other, chat, thank, thanksIn } = await gift();
    await dataOf((await recipient.connect()).send(chat, 'On my way'));
    await dataOf(thank({ note: 'Rude words' }));
    await dataOf((await giver.connect()).send(chat, 'Excuse me?'));
    const [{ id }] = await thanksIn(giver);
    await expect(report(other, 'message', id)).rejects.toThrow('not_found');
    await report(giver, 'message', id);

    const moderator = await signUpModerator(server);
    expect(await openReportsOn(moderator, id)).toMatchObject([
      {
        preview: { author: { id: recipient.id }, text: 'Rude words' },
        present: { authorFacts: { givenCount: 0 } },
        context: {
          before: [{ text: 'On my way', byAuthor: true }],
          after: [{ text: 'Excuse me?', byAuthor: false }],
        },
      },
    ]);
    await dataOf(decide(moderator, id, 'suspend_user'));
    expect((await dataOf(recipient.get('/me'))).status).toBe('suspended');
  });

  it('is in the export of both sides', async () => {
    const { giver, recipient, item, thank } = await gift();
    const { confirmedAt } = await dataOf(thank({ note: NOTE }));
    expect(await dataOf(giver.get('/me/export'))).toMatchObject({
      items: [{ confirmedAt, thanksNote: NOTE }],
      thanks: [],
    });
    expect((await dataOf(recipient.get('/me/export'))).thanks).toEqual([
      { itemId: item.id, itemTitle: item.title, note: NOTE, confirmedAt },
    ]);
  });
});

describe("a person's facts", () => {
  it('count gifts, different people and confirmations, and nothing lowers them', async () => {
    const { giver, recipient, other, item, thank, everythingOf } = await gift();
    const stranger = await server.signUp();
    await dataOf(thank({ note: NOTE }));
    await giver.postGiven(recipient);
    const third = await giver.postGiven(other);
    await giver.postReserved(stranger);
    const facts = {
      id: giver.id,
      displayName: 'Test user',
      avatarUrl: null,
      givenCount: 3,
      recipientCount: 2,
      confirmedCount: 1,
      memberSince: giver.session.user.createdAt.slice(0, 7),
    };
    expect(await factsOf(giver, stranger)).toEqual(facts);

    const moderator = await signUpModerator(server);
    await report(other, 'item', third.id);
    await report(recipient, 'item', item.id);
    expect(await openReportsOn(moderator, item.id)).toMatchObject([
      { present: { authorFacts: facts } },
    ]);
    await dataOf(decide(moderator, item.id, 'hide_item'));
    await dataOf(other.post('/blocks', { userId: giver.id }));
    await dataOf(recipient.delete('/me'));
    expect(await factsOf(giver, stranger)).toEqual(facts);
    expect(await everythingOf(giver)).not.toContain(NOTE);
  });

  it('are not found across a block, or once the account is deleted', async () => {
    const [blocker, blocked, gone] = await server.signUpMany(3);
    await dataOf(blocker.post('/blocks', { userId: blocked.id }));
    await dataOf(gone.delete('/me'));
    const unknown = await blocker.get('/users/nobody');
    expect(unknown).toMatchObject(refused(404, 'not_found'));
    expect(await blocker.get(`/users/${blocked.id}`)).toEqual(unknown);
    expect(await blocked.get(`/users/${blocker.id}`)).toEqual(unknown);
    expect(await blocker.get(`/users/${gone.id}`)).toEqual(unknown);
  });
});
