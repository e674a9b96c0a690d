import { useEffect, useState, type ReactElement } from 'react';
import { SessionProvider } from '@item-sharing/shared/contexts';
import { useToasts } from '@item-sharing/shared/hooks';
import type { Account, SignedIn } from '@item-sharing/shared/schemas';
import {
  forgetCode,
  keepSendingSignOuts,
  LOST_CODE,
  Session,
  unsavedCode,
  type SessionEnd,
  type SessionHost,
} from '@item-sharing/shared/services';
import { forgetAddress } from '../platform/browser-page';
import { removeCachedFiles } from '../platform/cached-files';
import { DEVICE_STORE } from '../platform/device-store';
import { SERVER_ADDRESS } from '../platform/server-address';
import { RecoveryCodeScreen } from '../screens/RecoveryCodeScreen';
import { WelcomeScreen } from '../screens/WelcomeScreen';
import { AccountGate } from './AccountGate';

type Stage =
  | { name: 'starting' }
  | { name: 'welcome'; ended?: { reason: SessionEnd; accountId: string } }
  | {
      name: 'signed-in';
      session: Session;
      recoveryCode: string | null;
      account?: Account;
    };

async function stageFor(
  session: Session | null,
  account?: Account,
): Promise<Stage> {
  if (!session) return { name: 'welcome' };
  return {
    name: 'signed-in',
    session,
    account,
    recoveryCode: await unsavedCode(session.store),
  };
}

export function SignInGate(): ReactElement | null {
  const [stage, setStage] = useState<Stage>({ name: 'starting' });
  const toasts = useToasts();
  const [host] = useState<SessionHost>({
    serverAddress: SERVER_ADDRESS,
    device: DEVICE_STORE,
    removeFiles: removeCachedFiles,
    onEnd: (reason, accountId) => {
      if (reason !== 'expired') forgetAddress();
      // It may quote a message, or offer to retry a call.
      toasts.dismiss();
      setStage({ name: 'welcome', ended: { reason, accountId } });
    },
  });

  useEffect(() => {
    void Session.resume(host).then(stageFor).then(setStage);
    return keepSendingSignOuts(host);
  }, [host]);

  if (stage.name === 'starting') return null;
  if (stage.name === 'welcome') {
    const { ended } = stage;
    const enter = async (signedIn: SignedIn): Promise<void> => {
      // An earlier try's "Try again" would start a second session.
      toasts.dismiss();
      // After an expiry, the address is still that of the screen on which the session ran out.
      if (ended && ended.accountId !== signedIn.user.id) forgetAddress();
      setStage(
        await stageFor(await Session.begin(host, signedIn), signedIn.user),
      );
    };
    return <WelcomeScreen sessionEnd={ended?.reason} onSignedIn={enter} />;
  }

  const { session, account, recoveryCode } = stage;
  const leaveCode = (): void => {
    void forgetCode(session.store);
    setStage({ ...stage, recoveryCode: null });
  };
  return (
    <SessionProvider session={session} freshAccount={account}>
      {recoveryCode ? (
        <RecoveryCodeScreen
          code={recoveryCode === LOST_CODE ? null : recoveryCode}
          onNewCode={code => setStage({ ...stage, recoveryCode: code })}
          onDone={leaveCode}
        />
      ) : (
        <AccountGate />
      )}
    </SessionProvider>
  );
}
