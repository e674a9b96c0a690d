import { useState, type ReactElement } from 'react';
import { ActionButton, Dialog, AppText } from '@item-sharing/shared/components';
import { useSession, useTranslation } from '@item-sharing/shared/contexts';
import { usePendingCount } from '@item-sharing/shared/contexts/ChatContext';

export function SignOutButton(): ReactElement {
  const { t } = useTranslation();
  const session = useSession();
  const unsent = usePendingCount();
  const [isAsking, setIsAsking] = useState(false);
  const label = t('account.signOut.action');
  return (
    <>
      <ActionButton
        kind="danger"
        label={label}
        onPress={() => setIsAsking(true)}
      />
      {isAsking && (
        <Dialog
          title={t('account.signOut.title')}
          onClose={() => setIsAsking(false)}
          action={{
            kind: 'danger',
            label,
            onPress: () => void session.signOut(),
          }}
        >
          {unsent > 0 && (
            <AppText strong>
              {t('account.signOut.unsent', { count: unsent })}
            </AppText>
          )}
          <AppText>{t('account.signOut.body')}</AppText>
        </Dialog>
      )}
    </>
  );
}
