import { REFUSAL_STATUS, type RefusalCode } from '@item-sharing/shared/rules';
import { expect, test } from 'vitest';
import { connectSocket, dataOf, serverForSuite } from '../support';
import {
  EXACT_POINT,
  HOME,
  INSTRUCTIONS,
  MEETING_POINT,
  ROLES,
  scenesOn,
  setScene,
  type Role,
  type Scene,
} from './scene';
import { send } from './send';
import { watchSurface } from './surface';
import { EVENTS, ROUTES, type Entry } from './table';

const surface = watchSurface();
const server = serverForSuite();
const sceneFor = scenesOn(server);

function holds(text: string, point: object) {
  const numbers = text.match(/\d+\.\d+/g)?.map(Number) ?? [];
  return Object.values(point).some(degrees => numbers.includes(degrees));
}

function secretsIn(text: string, scene: Scene, role: Role) {
  const { email } = scene.userOf(role);
  const found = {
    exactPoint: holds(text, EXACT_POINT),
    home: holds(text, HOME),
    instructions: text.includes(INSTRUCTIONS),
    meetingPoint: holds(text, MEETING_POINT),
    ownEmail: text.includes(email),
    otherEmail: text.replaceAll(email, '').includes('@example.org'),
    passwordHash: text.includes('$2b$'),
  };
  return Object.keys(found)
    .filter(secret => found[secret as keyof typeof found])
    .sort();
}

function expectedOf({ statuses, tells = {} }: Entry, role: Role) {
  const status = statuses[role] ?? statuses.others;
  const secrets = Object.entries(tells)
    .filter(([, told]) => told === 'all' || told.includes(role))
    .map(([secret]) => secret);
  return { role, status, secrets: status === 200 ? secrets.sort() : [] };
}

test('the table lists every route and every socket event', async () => {
  await (await (await server.signUp()).connect()).received('unread');
  expect([...surface.routes.keys()].sort()).toEqual(Object.keys(ROUTES).sort());
  expect(surface.events().sort()).toEqual(Object.keys(EVENTS).sort());
});

test.each(Object.entries(ROUTES))('%s', async (route, entry) => {
  const scene = await sceneFor(route, entry);
  const outcomes = [];
  for (const role of ROLES) {
    const request = await entry.request?.(scene, role);
    const { status, text } = await send(scene.clientOf(role), route, request);
    outcomes.push({ role, status, secrets: secretsIn(text, scene, role) });
  }
  expect(outcomes).toEqual(ROLES.map(role => expectedOf(entry, role)));
});

test.each(Object.entries(EVENTS))('socket event %s', async (event, entry) => {
  const scene = await setScene(server);
  const outcomes = [];
  for (const role of ROLES) {
    const answer = await connectSocket(server.url, {
      auth: { token: scene.clientOf(role).accessToken },
    }).then(
      async socket =>
        socket.emit(event, (await entry.request(scene, role)).body),
      (error: Error) => ({ error: { code: error.message } }),
    );
    outcomes.push({
      role,
      status: answer.error
        ? REFUSAL_STATUS[answer.error.code as RefusalCode]
        : 200,
      secrets: secretsIn(JSON.stringify(answer), scene, role),
    });
  }
  expect(outcomes).toEqual(ROLES.map(role => expectedOf(entry, role)));
});

test('what the server emits holds no secret, and a message reaches only its two sides', async () => {
  const scene = await setScene(server);
  const { owner, recipient, available, chatId } = scene;
  const roles = ROLES.filter(role => role !== 'guest');
  const heard = new Map(roles.map(role => [role, [] as unknown[]]));
  const sockets = await Promise.all(
    roles.map(async role => {
      const socket = await scene.userOf(role).connect();
      socket.raw.onAny((...event) => heard.get(role)?.push(event));
      return socket;
    }),
  );

  await owner.postItem({ ...EXACT_POINT, pickupInstructions: INSTRUCTIONS });
  await dataOf(
    owner.post(`/items/${available.id}/reserve`, { userId: recipient.id }),
  );
  await dataOf(
    owner.put(`/items/${available.id}/meeting-point`, MEETING_POINT),
  );
  await dataOf((await owner.connect()).send(chatId, 'Between us'));
  await Promise.all(sockets.map(socket => socket.received('message')));

  const textFor = (role: (typeof roles)[number]) =>
    JSON.stringify(heard.get(role));
  expect(roles.flatMap(role => secretsIn(textFor(role), scene, role))).toEqual(
    [],
  );
  expect(roles.filter(role => textFor(role).includes('Between us'))).toEqual([
    'recipient',
    'owner',
  ]);
});
