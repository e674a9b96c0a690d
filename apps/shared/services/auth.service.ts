import type {
  NewRecoveryCode,
  PasswordChange,
  RecoverBody,
  SignedIn,
  SignInBody,
} from '../schemas';
import { failureCodeOf } from './call-failure';
import {
  awaitCode,
  isAwaitingCode,
  keepNewCode,
} from './recovery-code.service';
import type { Session } from './session.service';
import { callServer, type Host } from './transport.service';

async function post(host: Host, path: string, body: object): Promise<SignedIn> {
  return (
    await callServer<{ data: SignedIn }>('POST', host.serverAddress + path, {
      body,
    })
  ).data;
}

export function requestSignIn(host: Host, body: SignInBody): Promise<SignedIn> {
  const call = (): Promise<SignedIn> => post(host, '/auth/signin', body);
  return body.create ? awaitCode(host.device, body.email, call) : call();
}

export async function requestRecovery(
  host: Host,
  body: RecoverBody,
): Promise<SignedIn> {
  const { email, password } = body;
  try {
    return await awaitCode(host.device, email, () =>
      post(host, '/auth/recover', body),
    );
  } catch (error) {
    const mayHaveSpentCode =
      failureCodeOf(error) === 'recovery_wrong' &&
      (await isAwaitingCode(host.device, email));
    if (!mayHaveSpentCode) throw error;
    // An earlier try got no answer. If it went through, the new password works already.
    return requestSignIn(host, { email, password }).catch(() => {
      throw error;
    });
  }
}

/** `isRepeat` says that an earlier try got no answer, so the new password may be in place already. */
export async function changePassword(
  session: Session,
  change: PasswordChange,
  isRepeat: boolean,
): Promise<void> {
  try {
    await session.call('POST', '/me/password', { body: change });
  } catch (error) {
    if (!isRepeat || failureCodeOf(error) !== 'password_wrong') throw error;
    await changePassword(
      session,
      { ...change, password: change.newPassword },
      false,
    );
  }
}

export function replaceRecoveryCode(
  session: Session,
  password: string,
): Promise<string> {
  return keepNewCode(session.store, async () => {
    const answer = await session.call<NewRecoveryCode>(
      'POST',
      '/me/recovery-code',
      { body: { password } },
    );
    return answer.recoveryCode;
  });
}
