import { execFileSync } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import type { Message, QueuedReport } from '@item-sharing/shared/schemas';
import { io } from 'socket.io-client';
import { northOf, PARIS, type Api, type Neighbour } from '../support';
import { ROOT, type Server } from '../support/server';

/** Made-up people who leave a row in every table, and an item in every state. */
export async function populate(api: Api, server: Server) {
  const person = (name: string, changes = {}) =>
    api.createAccount(name, { home: PARIS, homeLabel: 'Paris', ...changes });
  const giver = await person('Zoé 🌱', { language: 'fr', radiusKm: 3 });
  const seeker = await person('Tom', { theme: 'dark', notifyReserved: false });
  const moderator = await person('ليلى');
  const suspended = await person('Suspended');
  const leaver = await person('Leaver');
  const admin = (...words: string[]) =>
    execFileSync('npm', ['run', 'admin', ...words], {
      cwd: ROOT,
      env: { ...process.env, DATA_DIR: server.dataDir },
    });
  admin('grant-moderator', moderator.email);
  const landmarks = join(server.dataDir, 'landmarks.csv');
  writeFileSync(landmarks, 'name,lat,lng\nAtelier vélo,48.86,2.37\n');
  admin('add-places', landmarks);
  await api.call(giver, 'PATCH', '/me', { distanceUnit: 'mi' });
  await api.call(seeker, 'PUT', `/me/places/${randomUUID()}`, {
    name: 'Work',
    label: 'Paris',
    ...northOf(PARIS, 3000),
    accuracyMetres: 40,
  });

  async function say(sender: Neighbour, conversationId: string, text: string) {
    const socket = io(server.url, {
      transports: ['websocket'],
      auth: { token: sender.accessToken },
    });
    const outgoing = { clientId: randomUUID(), conversationId, text };
    const { data } = await socket.emitWithAck('send', outgoing);
    socket.close();
    return data as Message;
  }
  const report = (reporter: Neighbour, targetType: string, targetId: string) =>
    api.call(reporter, 'POST', '/reports', {
      targetType,
      targetId,
      reason: 'spam',
      note: 'Seen twice',
    });
  const post = (owner: Neighbour, title: string, details = {}) =>
    api.postItem(owner, { title, at: northOf(PARIS, 900), ...details });

  const available = await post(giver, 'Boîte à œufs', {
    category: 'food',
    description: '100% "carton"\n<b>propre</b>',
    availability: 'Le soir',
    photos: 2,
  });
  await api.call(giver, 'PATCH', '/me', {
    avatarKey: available.photoKeys?.[1],
  });
  await api.call(seeker, 'PUT', `/favourites/${available.id}`);
  const chat = await api.startChat(seeker, available);
  await say(seeker, chat.id, 'Bonjour 👋');
  await report(seeker, 'message', (await say(giver, chat.id, 'À demain')).id);

  const reserved = await post(giver, 'Reserved lamp', {
    pickupInstructions: 'Blue door',
  });
  await api.reserve(giver, reserved, seeker);
  await api.call(
    giver,
    'PUT',
    `/items/${reserved.id}/meeting-point`,
    northOf(PARIS, 700),
  );
  const atlas = await post(moderator, 'Thanked atlas');
  await api.give(moderator, atlas, giver);
  await api.call(giver, 'POST', `/items/${atlas.id}/thanks`, {
    note: 'Merci 🌍',
  });
  await api.give(giver, await post(giver, 'Given sofa'), seeker);
  await api.call(giver, 'PATCH', '/me', { celebratedCount: 1 });
  const withdrawn = await post(giver, 'Withdrawn desk');
  await api.call(giver, 'POST', `/items/${withdrawn.id}/withdraw`);
  const hidden = await post(giver, 'Hidden radio');
  for (const reporter of [seeker, moderator, suspended])
    await report(reporter, 'item', hidden.id);

  await post(suspended, 'Suspended kettle');
  await api.call(seeker, 'POST', '/blocks', { userId: suspended.id });
  await report(seeker, 'user', suspended.id);
  const [{ id }] = await api.call<QueuedReport[]>(
    moderator,
    'GET',
    '/moderation/reports',
  );
  await api.call(moderator, 'POST', `/moderation/reports/${id}/action`, {
    action: 'suspend_user',
  });

  const legacy = await post(leaver, 'Parting gift');
  await say(leaver, (await api.startChat(seeker, legacy)).id, 'Farewell');
  await api.give(leaver, legacy, seeker);
  await api.call(leaver, 'DELETE', '/me');

  return { accounts: [giver, seeker, moderator, suspended], seeker, moderator };
}
