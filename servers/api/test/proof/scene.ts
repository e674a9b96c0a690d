import { Client, dataOf, decide, report, signUpModerator } from '../support';
import type { TestServer } from '../support';

export const EXACT_POINT = { lat: 48.8612345, lng: 2.4412345 };
export const HOME = { homeLat: 48.8598765, homeLng: 2.4398765 };
export const MEETING_POINT = { lat: 48.8623456, lng: 2.4423456 };
export const INSTRUCTIONS = 'Blue door, code 4321';

/** In calling order: the owner comes last, as their calls change the item for everyone. */
export const ROLES = [
  'guest',
  'stranger',
  'blocked',
  'suspended',
  'moderator',
  'recipient',
  'owner',
] as const;
export type Role = (typeof ROLES)[number];

/**
 * An owner with an available, a reserved and a given item. The blocked and the suspended user
 * asked for the reserved one beforehand, and everyone has made it a favourite.
 */
export async function setScene(server: TestServer) {
  const [stranger, blocked, suspended, recipient, owner, bystander] =
    await server.signUpMany(6);
  const moderator = await signUpModerator(server);
  const users = { stranger, blocked, suspended, moderator, recipient, owner };

  await dataOf(owner.patch('/me', HOME));
  const secrets = { ...EXACT_POINT, pickupInstructions: INSTRUCTIONS };
  const available = await owner.postItem(secrets);
  const reserved = await owner.postReserved(recipient, secrets);
  await dataOf(owner.put(`/items/${reserved.id}/meeting-point`, MEETING_POINT));
  const given = await owner.postGiven(recipient, secrets);
  for (const user of Object.values(users))
    await dataOf(user.put(`/favourites/${reserved.id}`));

  const chatId = await recipient.askFor(reserved);
  const chatIds: Partial<Record<Role, string>> = {
    blocked: await blocked.askFor(reserved),
    suspended: await suspended.askFor(reserved),
  };
  await recipient.askFor(available);
  await dataOf((await recipient.connect()).send(chatId, 'Hi'));

  await dataOf(owner.post('/blocks', { userId: blocked.id }));
  await report(moderator, 'user', suspended.id);
  await dataOf(decide(moderator, suspended.id, 'suspend_user'));
  await report(bystander, 'item', reserved.id);
  const [{ id: reportId }] = await dataOf(
    moderator.get('/moderation/reports?limit=1'),
  );

  return {
    ...users,
    bystander,
    available,
    reserved,
    given,
    reportId,
    chatId,
    /** The role's own conversation about the reserved item, else the recipient's. */
    chatIdOf: (role: Role) => chatIds[role] ?? chatId,
    /** Whose credentials and uploads a role's request carries. */
    userOf: (role: Role) => (role === 'guest' ? bystander : users[role]),
    clientOf: (role: Role) =>
      role === 'guest' ? new Client(server) : users[role],
  };
}
export type Scene = Awaited<ReturnType<typeof setScene>>;

/** A new scene for each route that may change it, and one between all that only read. */
export function scenesOn(server: TestServer) {
  let shared: Promise<Scene> | undefined;
  return (route: string, { changesScene }: { changesScene?: true }) =>
    route.startsWith('GET ') && !changesScene
      ? (shared ??= setScene(server))
      : setScene(server);
}
