import { normalizeIP } from '@fastify/rate-limit';
import {
  Account,
  AccountChanges,
  answerOf,
  NewRecoveryCode,
  PasswordBody,
  PasswordChange,
  PersonalData,
} from '@item-sharing/shared/schemas';
import { enveloped, NO_CONTENT, noContent, type Api } from '../http/api';
import { sendStreamed } from '../http/json-stream';
import { PER_ADDRESS } from '../http/throttling';
import type { Services } from '../services';

const tags = ['Account'];

export function accountRoutes(
  api: Api,
  { accounts, erasure, exports, passwords }: Services,
): void {
  api.get('/me', {
    schema: {
      tags,
      summary: 'The signed-in user',
      response: { 200: answerOf(Account) },
    },
    handler: ({ viewer }) => enveloped(accounts.get(viewer)),
  });

  api.patch('/me', {
    schema: {
      tags,
      summary: 'Change the profile and preferences',
      body: AccountChanges,
      response: { 200: answerOf(Account) },
    },
    handler: ({ viewer, body }) => enveloped(accounts.change(viewer, body)),
  });

  api.delete('/me', {
    schema: { tags, summary: 'Delete the account', response: NO_CONTENT },
    handler: ({ viewer }, reply) =>
      noContent(reply, erasure.deleteAccount(viewer)),
  });

  api.post('/me/password', {
    config: PER_ADDRESS.credentials,
    schema: {
      tags,
      summary: 'Change the password, and end the other sessions',
      body: PasswordChange,
      response: NO_CONTENT,
    },
    handler: ({ viewer, body, ip }, reply) =>
      noContent(reply, passwords.change(viewer, body, normalizeIP(ip))),
  });

  api.post('/me/recovery-code', {
    config: PER_ADDRESS.credentials,
    schema: {
      tags,
      summary: 'Replace the recovery code',
      body: PasswordBody,
      response: { 200: answerOf(NewRecoveryCode) },
    },
    handler: ({ viewer, body, ip }) =>
      enveloped(passwords.newRecoveryCode(viewer, body, normalizeIP(ip))),
  });

  api.get('/me/export', {
    config: PER_ADDRESS.export,
    schema: {
      tags,
      summary: "The user's personal data",
      response: { 200: answerOf(PersonalData) },
    },
    handler: async ({ viewer }, reply) =>
      sendStreamed(reply, PersonalData, await exports.everythingOf(viewer)),
  });
}
