import { execFile } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { readFile } from 'node:fs/promises';
import { promisify } from 'node:util';
import type {
  Message,
  NewReport,
  PersonalData,
  QueuedReport,
} from '@item-sharing/shared/schemas';
import type { Page } from '@playwright/test';
import { io } from 'socket.io-client';
import { serverCommand } from '../../../shared/test/spawn-server';
import type { Api, Neighbour } from './api';
import { button, confirm, field } from './controls';
import { PARIS } from './positions';
import { ROOT, type Server } from './server';

export const runAdmin = (server: Server, ...command: string[]) =>
  promisify(execFile)(process.execPath, [...serverCommand(ROOT), ...command], {
    cwd: ROOT,
    env: {
      ...process.env,
      DATA_DIR: server.dataDir,
      DATABASE_URL: undefined,
    },
  });

export async function createModerator(api: Api, server: Server) {
  const moderator = await api.createAccount('Nadia', { home: PARIS });
  await runAdmin(server, 'grant-moderator', moderator.email);
  return moderator;
}

export async function sendMessage(
  server: Server,
  sender: Neighbour,
  conversationId: string,
  text: string,
) {
  const socket = io(server.url, {
    transports: ['websocket'],
    forceNew: true,
    auth: { token: sender.accessToken },
  });
  const { data } = await socket.emitWithAck('send', {
    clientId: randomUUID(),
    conversationId,
    text,
  });
  socket.close();
  return data as Message;
}

export const fileReport = (
  api: Api,
  reporter: Neighbour,
  targetType: NewReport['targetType'],
  target: { id: string },
  details: Partial<NewReport> = {},
) =>
  api.call(reporter, 'POST', '/reports', {
    targetType,
    targetId: target.id,
    reason: 'scam',
    ...details,
  });

export const openReports = (api: Api, moderator: Neighbour) =>
  api.call<QueuedReport[]>(moderator, 'GET', '/moderation/reports');

/** For a scam. */
export async function suspend(api: Api, moderator: Neighbour, user: Neighbour) {
  await fileReport(api, moderator, 'user', user);
  const [newest] = await openReports(api, moderator);
  await api.call(moderator, 'POST', `/moderation/reports/${newest.id}/action`, {
    action: 'suspend_user',
  });
}

/** Fills in and sends the open report dialog. */
export async function sendReport(page: Page, reason: string, note = '') {
  await page.getByRole('combobox', { name: 'Reason' }).selectOption(reason);
  await field(page, 'Note (optional)').fill(note);
  await confirm(page, 'Report');
  await page.getByText('Thank you. A moderator will look at it.').waitFor();
}

/** From Settings. */
export async function exportData(page: Page) {
  const download = page.waitForEvent('download');
  await button(page, 'Export my data').click();
  const file = await download;
  const data: PersonalData = JSON.parse(
    await readFile(await file.path(), 'utf8'),
  );
  return { name: file.suggestedFilename(), data };
}

/** From Settings. */
export async function deleteAccount(page: Page, typed = 'DELETE') {
  await button(page, 'Delete my account').click();
  await field(page, 'Type DELETE to confirm').fill(typed);
  await confirm(page, 'Delete');
}
