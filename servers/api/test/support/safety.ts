import type { NewReport, Verdict } from '@item-sharing/shared/schemas';
import { runCommand } from '../../src/admin/commands';
import { dataOf } from './client';
import type { TestServer } from './server';
import type { TestUser } from './user';

export async function signUpModerator(server: TestServer) {
  const user = await server.signUp('Moderator');
  await runCommand(server.settings.server, ['grant-moderator', user.email]);
  return user;
}

export function report(
  reporter: TestUser,
  targetType: NewReport['targetType'],
  targetId: string,
) {
  return dataOf(
    reporter.post('/reports', { targetType, targetId, reason: 'scam' }),
  );
}

/** Has three new users report an item, and returns them. */
export async function hideByReports(server: TestServer, item: { id: string }) {
  const reporters = await server.signUpMany(3);
  for (const reporter of reporters) await report(reporter, 'item', item.id);
  return reporters;
}

export async function openReportsOn(moderator: TestUser, targetId: string) {
  return (await moderator.all('/moderation/reports')).filter(
    entry => entry.targetId === targetId,
  );
}

export async function decide(
  moderator: TestUser,
  targetId: string,
  action: Verdict['action'],
  reason?: Verdict['reason'],
) {
  const [{ id }] = await openReportsOn(moderator, targetId);
  return moderator.post(`/moderation/reports/${id}/action`, { action, reason });
}

export async function suspend(server: TestServer, user: TestUser) {
  const moderator = await signUpModerator(server);
  await report(moderator, 'user', user.id);
  await dataOf(decide(moderator, user.id, 'suspend_user'));
}
