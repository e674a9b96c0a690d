import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import {
  ChipChoice,
  FrostedCard,
  AppText,
} from '@item-sharing/shared/components';
import { useSaveAccount, useToasts } from '@item-sharing/shared/hooks';
import { SPACE } from '@item-sharing/shared/constants';
import {
  useAppearance,
  type AppearanceChoice,
} from '@item-sharing/shared/contexts';
import { THEME_CHOICES } from '@item-sharing/shared/rules';
import { LanguagePicker } from '../../components/LanguagePicker';

export function AppearanceCard(): ReactElement {
  const { t } = useTranslation();
  const { language, theme, choose } = useAppearance();
  const saveAccount = useSaveAccount();
  const toasts = useToasts();

  // The look changes at once; the account then carries it to the user's other devices.
  const change = (choice: AppearanceChoice): void => {
    choose(choice);
    saveAccount.mutate(choice, {
      onError: error => toasts.failure(error, () => change(choice)),
    });
  };

  return (
    <FrostedCard title={t('account.settings.appearance')}>
      <ChipChoice
        label={t('account.settings.theme')}
        choices={THEME_CHOICES.map(value => ({
          value,
          label: t(`account.settings.themes.${value}`),
        }))}
        value={theme}
        onChange={chosen => change({ language, theme: chosen })}
      />
      <View style={styles.language}>
        <AppText strong>{t('account.language')}</AppText>
        <LanguagePicker
          onChange={chosen => change({ language: chosen, theme })}
        />
      </View>
    </FrostedCard>
  );
}

const styles = StyleSheet.create({ language: { gap: SPACE.hair } });
