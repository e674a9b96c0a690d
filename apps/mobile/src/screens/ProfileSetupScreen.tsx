import type { ReactElement } from 'react';
import { ActionButton } from '@item-sharing/shared/components';
import { useSession, useTranslation } from '@item-sharing/shared/contexts';
import { PageTitle, ScrollingScreen } from '../components/ScreenFrame';
import { ProfileForm } from './Account/ProfileForm';

export function ProfileSetupScreen(): ReactElement {
  const { t } = useTranslation();
  const session = useSession();
  return (
    <ScrollingScreen>
      <PageTitle title={t('account.setup.title')} />
      <ProfileForm submitLabel={t('common.continue')} />
      <ActionButton
        kind="plain"
        label={t('account.signOut.action')}
        onPress={() => void session.signOut()}
      />
    </ScrollingScreen>
  );
}
