import { useState, type ReactElement } from 'react';
import { Dialog, AppText } from '@item-sharing/shared/components';
import { useSession, useTranslation } from '@item-sharing/shared/contexts';
import { useServerEvent, useSuspensionText } from '@item-sharing/shared/hooks';
import { useRefreshAccess } from '@item-sharing/shared/hooks/useRefreshAccess';

/** Makes a block, a suspension or a deletion hold at once, whichever screen is open. */
export function AccessWatcher(): ReactElement | null {
  const refreshAccess = useRefreshAccess();
  const session = useSession();
  const suspension = useSuspensionText();
  useServerEvent('accessChanged', () => void refreshAccess());
  useServerEvent('accountDeleted', () => void session.forgetAccount());
  return suspension ? <SuspensionDialog text={suspension} /> : null;
}

function SuspensionDialog({ text }: { text: string }): ReactElement | null {
  const { t } = useTranslation();
  const [isRead, setIsRead] = useState(false);
  if (isRead) return null;
  return (
    <Dialog
      title={t('safety.suspension.title')}
      onClose={() => setIsRead(true)}
    >
      <AppText>{text}</AppText>
      <AppText tone="muted">{t('safety.suspension.detail')}</AppText>
    </Dialog>
  );
}
