import { randomUUID } from 'node:crypto';
import { PARIS, PASSWORD, picture } from '../support';
import { MEETING_POINT, type Role, type Scene } from './scene';

export interface Request {
  params?: Record<string, unknown>;
  query?: Record<string, unknown>;
  body?: unknown;
}

/** A status for each role that is named, and one for the others. */
type Statuses = { others: number } & Partial<Record<Role, number>>;
export type Secret =
  'exactPoint' | 'home' | 'instructions' | 'meetingPoint' | 'ownEmail';

export interface Entry {
  /** A valid request. */
  request?: (scene: Scene, role: Role) => Request | Promise<Request>;
  /** For a GET whose `request` writes. */
  changesScene?: true;
  statuses: Statuses;
  /** Who is told each secret. Nobody else may be, and nobody is told another's email. */
  tells?: Partial<Record<Secret, Role[] | 'all'>>;
}

const OPEN = { others: 200 };
const SIGNED_IN = { guest: 401, others: 200 };
const DONE = { guest: 401, others: 204 };
const ACTIVE = { ...SIGNED_IN, suspended: 403 };
const OWNER = { guest: 401, others: 403, blocked: 404, owner: 200 };
const MODERATOR = { guest: 401, others: 403, moderator: 200 };
const IN_CHAT = { guest: 401, others: 404, recipient: 200, owner: 200 };

const OWN_ACCOUNT: Entry['tells'] = { ownEmail: 'all', home: ['owner'] };
const OWNER_STEP: Entry = {
  statuses: OWNER,
  tells: { instructions: ['owner'] },
};
/** Unlike a step, it leaves the reservation and its meeting point in place. */
const OWNER_EDIT: Entry = {
  statuses: OWNER,
  tells: { instructions: ['owner'], meetingPoint: ['owner'] },
};

const plain = (statuses: Statuses): Entry => ({ statuses });
const file = (params: Request['params'], others = 200): Entry => ({
  request: () => ({ params }),
  statuses: { others },
});
const reservedItem = ({ reserved }: Scene) => ({ params: { id: reserved.id } });
const favourite = ({ reserved }: Scene) => ({
  params: { itemId: reserved.id },
});
const recipientsChat = ({ chatId }: Scene) => ({ params: { id: chatId } });
const refreshToken = (scene: Scene, role: Role) => ({
  body: { refreshToken: scene.userOf(role).session.refreshToken },
});
const device = () => ({ body: { token: randomUUID(), platform: 'ios' } });

/** Every route of the server. */
export const ROUTES: Record<string, Entry> = {
  'GET /health': plain(OPEN),
  'GET /': plain({ others: 302 }),
  'GET /app': plain({ others: 302 }),
  'GET /app/*': file({ '*': 'assets/missing.js' }, 404),
  'GET /docs': plain(OPEN),
  'GET /docs/json': plain(OPEN),
  'GET /docs/yaml': plain(OPEN),
  'GET /docs/static/index.html': plain({ others: 302 }),
  'GET /docs/static/swagger-initializer.js': plain(OPEN),
  'GET /docs/static/*': file({ '*': 'swagger-ui.css' }),
  'GET /media/:name': {
    request: ({ available }) => ({
      params: { name: available.photoUrls[0].split('/').at(-1) },
    }),
    statuses: OPEN,
  },

  'POST /auth/signin': {
    request: (scene, role) => ({
      body: { email: scene.userOf(role).email, password: PASSWORD },
    }),
    statuses: OPEN,
    tells: OWN_ACCOUNT,
  },
  'POST /auth/recover': {
    request(scene, role) {
      const { email, session } = scene.userOf(role);
      const { recoveryCode } = session;
      return { body: { email, recoveryCode, password: 'another horse' } };
    },
    statuses: OPEN,
    tells: OWN_ACCOUNT,
  },
  'POST /auth/refresh': { request: refreshToken, statuses: OPEN },
  'POST /auth/signout': { request: refreshToken, statuses: { others: 204 } },

  'GET /me': { statuses: SIGNED_IN, tells: OWN_ACCOUNT },
  'PATCH /me': {
    request: () => ({ body: { theme: 'dark' } }),
    statuses: SIGNED_IN,
    tells: OWN_ACCOUNT,
  },
  'DELETE /me': plain(DONE),
  'POST /me/password': {
    request: () => ({
      body: { password: PASSWORD, newPassword: 'another horse' },
    }),
    statuses: DONE,
  },
  'POST /me/recovery-code': {
    request: () => ({ body: { password: PASSWORD } }),
    statuses: SIGNED_IN,
  },
  'GET /me/export': {
    statuses: SIGNED_IN,
    tells: {
      ...OWN_ACCOUNT,
      exactPoint: ['owner'],
      instructions: ['owner'],
      meetingPoint: ['owner'],
    },
  },
  'GET /me/impact': plain(SIGNED_IN),
  'GET /me/impact/summary': plain(SIGNED_IN),
  'GET /me/gifts': plain(SIGNED_IN),
  'GET /community/impact': {
    request: () => ({ query: PARIS }),
    statuses: SIGNED_IN,
  },
  'GET /auth/community': plain(OPEN),
  'POST /me/celebration': {
    request: () => ({ body: { givenCount: 1, claimId: randomUUID() } }),
    statuses: SIGNED_IN,
  },
  'GET /me/items': plain(SIGNED_IN),
  'GET /me/collected': plain(SIGNED_IN),
  'PUT /me/places/:id': {
    request: () => ({
      params: { id: 'work' },
      body: { name: 'Work', label: '', lat: 0, lng: 0, accuracyMetres: 20 },
    }),
    statuses: SIGNED_IN,
    tells: OWN_ACCOUNT,
  },
  'DELETE /me/places/:id': {
    request: () => ({ params: { id: 'work' } }),
    statuses: SIGNED_IN,
    tells: OWN_ACCOUNT,
  },
  'POST /devices': { request: device, statuses: DONE },
  'DELETE /devices': { request: device, statuses: DONE },

  'GET /places': {
    request: () => ({ query: { q: 'Paris' } }),
    statuses: SIGNED_IN,
  },
  'GET /items': {
    request: () => ({ query: { ...PARIS, section: 'area' } }),
    statuses: SIGNED_IN,
  },
  'GET /map': {
    request: () => ({
      query: { west: 2.4, south: 48.8, east: 2.5, north: 48.9, zoom: 13 },
    }),
    statuses: SIGNED_IN,
  },
  'GET /tiles/:z/:x/:y.mvt': file({ z: 1, x: 1, y: 0 }),

  'DELETE /media/:key': {
    request: ({ available }) => ({ params: { key: available.photoKeys![0] } }),
    statuses: DONE,
  },
  'POST /media': {
    async request() {
      const body = new FormData();
      const bytes = new Uint8Array(await picture().jpeg().toBuffer());
      body.set('file', new Blob([bytes]), 'photo.jpg');
      return { body };
    },
    statuses: ACTIVE,
  },
  'POST /items': {
    request: async (scene, role) => ({
      // A suspended user could not upload the photo.
      body: await scene.userOf(role === 'suspended' ? 'guest' : role).draft(),
    }),
    statuses: ACTIVE,
  },
  'GET /items/:id': {
    request: reservedItem,
    statuses: { ...SIGNED_IN, blocked: 404 },
    tells: {
      instructions: ['recipient', 'owner'],
      meetingPoint: ['recipient', 'owner'],
    },
  },
  'PATCH /items/:id': {
    ...OWNER_EDIT,
    request: scene => ({ ...reservedItem(scene), body: { title: 'Stool' } }),
  },
  'POST /items/:id/reserve': {
    ...OWNER_STEP,
    request: ({ available, recipient }) => ({
      params: { id: available.id },
      body: { userId: recipient.id },
    }),
  },
  'POST /items/:id/give': {
    ...OWNER_STEP,
    request: scene => ({
      ...reservedItem(scene),
      body: { userId: scene.recipient.id },
    }),
  },
  'POST /items/:id/unreserve': { ...OWNER_STEP, request: reservedItem },
  'POST /items/:id/withdraw': { ...OWNER_STEP, request: reservedItem },
  'PUT /items/:id/meeting-point': {
    ...OWNER_EDIT,
    request: scene => ({ ...reservedItem(scene), body: MEETING_POINT }),
  },
  'DELETE /items/:id/meeting-point': { ...OWNER_STEP, request: reservedItem },
  'GET /me/pickups': {
    statuses: SIGNED_IN,
    tells: { instructions: ['recipient'], meetingPoint: ['recipient'] },
  },

  'POST /items/:id/thanks': {
    request: ({ given }) => ({
      params: { id: given.id },
      body: { note: 'Thanks' },
    }),
    statuses: { guest: 401, others: 403, blocked: 404, recipient: 200 },
    tells: { instructions: ['recipient'] },
  },
  'GET /users/:id': {
    request: ({ owner }) => ({ params: { id: owner.id } }),
    statuses: { ...SIGNED_IN, blocked: 404 },
  },

  'GET /favourites': plain(SIGNED_IN),
  'PUT /favourites/:itemId': {
    request: favourite,
    statuses: { ...DONE, blocked: 404 },
  },
  'DELETE /favourites/:itemId': { request: favourite, statuses: DONE },

  'POST /conversations': {
    request: ({ available }) => ({ body: { itemId: available.id } }),
    statuses: { ...ACTIVE, blocked: 404, owner: 400 },
  },
  'GET /conversations': plain(SIGNED_IN),
  'GET /conversations/:id': { request: recipientsChat, statuses: IN_CHAT },
  'GET /conversations/:id/events': {
    request: recipientsChat,
    statuses: IN_CHAT,
  },
  'GET /conversations/:id/messages': {
    request: recipientsChat,
    statuses: IN_CHAT,
  },

  'GET /blocks': plain(SIGNED_IN),
  'POST /blocks': {
    request: ({ bystander }) => ({ body: { userId: bystander.id } }),
    statuses: DONE,
  },
  'DELETE /blocks/:userId': {
    request: ({ bystander }) => ({ params: { userId: bystander.id } }),
    statuses: DONE,
  },
  'POST /reports': {
    request: ({ available }) => ({
      body: { targetType: 'item', targetId: available.id, reason: 'spam' },
    }),
    statuses: { ...DONE, suspended: 403, owner: 400 },
  },
  'GET /moderation/summary': plain(MODERATOR),
  'GET /moderation/reports': plain(MODERATOR),
  'GET /moderation/hidden-items': {
    changesScene: true,
    async request({ moderator, reportId }, role) {
      if (role === 'moderator')
        await moderator.post(`/moderation/reports/${reportId}/action`, {
          action: 'hide_item',
        });
      return {};
    },
    statuses: MODERATOR,
  },
  'DELETE /moderation/hidden-items/:id': {
    request: reservedItem,
    statuses: { ...MODERATOR, moderator: 204 },
  },
  'GET /moderation/suspended-users': plain(MODERATOR),
  'DELETE /moderation/suspended-users/:id': {
    request: ({ suspended }) => ({ params: { id: suspended.id } }),
    statuses: { ...MODERATOR, moderator: 204 },
  },
  'POST /moderation/reports/:id/action': {
    request: ({ reportId }) => ({
      params: { id: reportId },
      body: { action: 'dismiss' },
    }),
    statuses: { ...MODERATOR, moderator: 204 },
  },
};

/** Every socket event, with the status that its answer's code stands for. */
export const EVENTS: Record<
  string,
  Required<Pick<Entry, 'request' | 'statuses'>>
> = {
  send: {
    request: (scene, role) => ({
      body: {
        clientId: randomUUID(),
        conversationId: scene.chatIdOf(role),
        text: 'Hello',
      },
    }),
    statuses: { ...IN_CHAT, blocked: 403, suspended: 403 },
  },
  read: {
    request: (scene, role) => ({
      body: { conversationId: scene.chatIdOf(role) },
    }),
    statuses: { ...IN_CHAT, blocked: 200, suspended: 200 },
  },
  watch: {
    request: ({ available }) => ({ body: { itemId: available.id } }),
    statuses: { ...SIGNED_IN, blocked: 404 },
  },
};
