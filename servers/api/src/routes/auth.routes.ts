import { normalizeIP } from '@fastify/rate-limit';
import {
  answerOf,
  RecoverBody,
  RefreshBody,
  SignedIn,
  SignInBody,
  TokenPair,
} from '@item-sharing/shared/schemas';
import { enveloped, NO_CONTENT, noContent, type Api } from '../http/api';
import { PER_ADDRESS } from '../http/throttling';
import type { Services } from '../services';

const tags = ['Sign-in'];

export function signInRoutes(api: Api, { signIn, sessions }: Services): void {
  api.post('/auth/signin', {
    config: PER_ADDRESS.credentials,
    schema: {
      tags,
      summary: 'Sign in, or create an account with `create`',
      body: SignInBody,
      response: { 200: answerOf(SignedIn) },
    },
    handler: ({ body, ip }) => enveloped(signIn.signIn(body, normalizeIP(ip))),
  });

  api.post('/auth/recover', {
    config: PER_ADDRESS.credentials,
    schema: {
      tags,
      summary:
        'Set a new password with the recovery code, and end all sessions',
      body: RecoverBody,
      response: { 200: answerOf(SignedIn) },
    },
    handler: ({ body, ip }) => enveloped(signIn.recover(body, normalizeIP(ip))),
  });

  api.post('/auth/refresh', {
    config: PER_ADDRESS.session,
    schema: {
      tags,
      summary: 'Exchange a refresh token for new tokens',
      body: RefreshBody,
      response: { 200: answerOf(TokenPair) },
    },
    handler: ({ body }) => enveloped(sessions.refresh(body.refreshToken)),
  });

  api.post('/auth/signout', {
    config: PER_ADDRESS.session,
    schema: {
      tags,
      summary: 'End a session',
      body: RefreshBody,
      response: NO_CONTENT,
    },
    // A page has no other way to take the photos that it showed out of the browser's cache.
    handler: ({ body }, reply) =>
      noContent(
        reply.header('clear-site-data', '"cache"'),
        sessions.signOut(body.refreshToken),
      ),
  });
}
