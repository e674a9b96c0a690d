import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { FrostedCard, AppText } from '@item-sharing/shared/components';
import { useToasts } from '@item-sharing/shared/hooks';
import { SPACE } from '@item-sharing/shared/constants';
import { useAccount, useTranslation } from '@item-sharing/shared/contexts';
import { ScrollingScreen } from '../components/ScreenFrame';
import { AppearanceCard } from './Account/AppearanceCard';
import { NotificationsCard } from './Account/NotificationsCard';
import { PrivacyCard } from './Account/PrivacyCard';
import { ProfileForm } from './Account/ProfileForm';
import { SecurityCard } from './Account/SecurityCard';
import { SignOutButton } from './Account/SignOutButton';

export function SettingsScreen(): ReactElement {
  const { t } = useTranslation();
  const { email } = useAccount();
  const toasts = useToasts();
  return (
    <ScrollingScreen contentContainerStyle={styles.screen}>
      <AppearanceCard />
      <NotificationsCard />
      <FrostedCard title={t('account.settings.profile')}>
        <ProfileForm
          guarded
          submitLabel={t('common.save')}
          onSaved={() => toasts.success(t('account.settings.saved'))}
        />
      </FrostedCard>
      <SecurityCard />
      <PrivacyCard />
      <View style={styles.closing}>
        <AppText size="small" tone="muted" centred>
          {t('account.settings.signedInAs', { email })}
        </AppText>
        <SignOutButton />
        <AppText size="fine" tone="muted" centred>
          {t('account.settings.credits')}
        </AppText>
      </View>
    </ScrollingScreen>
  );
}

const styles = StyleSheet.create({
  screen: { paddingTop: SPACE.gutter },
  closing: { gap: SPACE.gap },
});
