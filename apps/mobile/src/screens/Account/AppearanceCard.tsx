import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  ChipChoice,
  FrostedCard,
  AppText,
} from '@item-sharing/shared/components';
import {
  useAccountSetting,
  useAction,
  useSaveAccount,
} from '@item-sharing/shared/hooks';
import { SPACE } from '@item-sharing/shared/constants';
import {
  useAppearance,
  useTranslation,
  type AppearanceChoice,
} from '@item-sharing/shared/contexts';
import { DISTANCE_UNITS, THEME_CHOICES } from '@item-sharing/shared/rules';
import { LanguagePicker } from '../../components/LanguagePicker';

export function AppearanceCard(): ReactElement {
  const { t } = useTranslation();
  const { language, theme, choose } = useAppearance();
  const saveAccount = useSaveAccount();
  const [unit, changeUnit] = useAccountSetting('distanceUnit');

  // The look changes at once; the account then carries it to the user's other devices.
  const change = useAction((changes: Partial<AppearanceChoice>) => {
    choose({ language, theme, ...changes });
    return saveAccount.mutateAsync(changes);
  });

  return (
    <FrostedCard title={t('account.settings.appearance')}>
      <ChipChoice
        label={t('account.settings.theme')}
        choices={THEME_CHOICES.map(value => ({
          value,
          label: t(`account.settings.themes.${value}`),
        }))}
        value={theme}
        onChange={chosen => change.run({ theme: chosen })}
      />
      <View style={styles.language}>
        <AppText strong>{t('account.language')}</AppText>
        <LanguagePicker onChange={chosen => change.run({ language: chosen })} />
      </View>
      <ChipChoice
        label={t('distance.unit.label')}
        choices={DISTANCE_UNITS.map(value => ({
          value,
          label: t(`distance.unit.${value}`),
        }))}
        value={unit}
        onChange={changeUnit}
      />
    </FrostedCard>
  );
}

const styles = StyleSheet.create({ language: { gap: SPACE.hair } });
