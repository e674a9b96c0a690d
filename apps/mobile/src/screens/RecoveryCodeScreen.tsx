import { faKey } from '@fortawesome/free-solid-svg-icons/faKey';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform, StyleSheet, View } from 'react-native';
import {
  ActionButton,
  FrostedCard,
  Icon,
  AppText,
} from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { ScrollingScreen } from '../components/ScreenFrame';

interface Props {
  code: string;
  onSaved: () => void;
}

export function RecoveryCodeScreen({ code, onSaved }: Props): ReactElement {
  const { t } = useTranslation();
  return (
    <ScrollingScreen contentContainerStyle={styles.screen}>
      <View style={styles.heading}>
        <Icon icon={faKey} size={44} tone="primary" />
        <AppText size="title" centred>
          {t('account.recoveryCode.title')}
        </AppText>
        <AppText tone="muted" centred>
          {t('account.recoveryCode.body')}
        </AppText>
      </View>
      <FrostedCard>
        <AppText
          testID="recovery-code"
          selectable
          size="row"
          strong
          centred
          style={styles.code}
        >
          {code}
        </AppText>
      </FrostedCard>
      <ActionButton label={t('account.recoveryCode.saved')} onPress={onSaved} />
    </ScrollingScreen>
  );
}

const styles = StyleSheet.create({
  screen: { justifyContent: 'center' },
  heading: { alignItems: 'center', gap: SPACE.gap },
  code: {
    fontFamily: Platform.select({ ios: 'Menlo', default: 'monospace' }),
    paddingVertical: SPACE.tight,
  },
});
