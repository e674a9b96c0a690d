import type { JWT } from '@fastify/jwt';
import type {
  Viewer,
  ViewerLookup,
} from '../../db/repositories/viewer.repository';
import { Refusal } from '../../refusal';

export type { Viewer };

/** An access token names a session and nothing else, so it holds no role or status to go stale. */
export class AccessTokens {
  constructor(
    private readonly jwt: JWT,
    private readonly findViewer: ViewerLookup,
  ) {}

  issue(sessionId: string): string {
    return this.jwt.sign({ sid: sessionId });
  }

  sessionOf(token: string): string {
    try {
      return this.jwt.verify<{ sid: string }>(token).sid;
    } catch {
      throw new Refusal(
        'token_invalid',
        'The access token is missing, wrong or expired.',
      );
    }
  }

  async viewerOf(sessionId: string): Promise<Viewer> {
    const viewer = await this.findViewer(sessionId);
    if (!viewer) throw new Refusal('token_invalid', 'The session has ended.');
    return viewer;
  }
}

export function bearerTokenOf(header: string | undefined): string {
  return /^Bearer +(\S+)$/i.exec(header ?? '')?.[1] ?? '';
}
