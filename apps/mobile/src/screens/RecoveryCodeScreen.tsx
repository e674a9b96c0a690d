import { faKey } from '@fortawesome/free-solid-svg-icons/faKey';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  ActionButton,
  FrostedCard,
  Icon,
  AppText,
} from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { NewCodeDialog } from '../components/account/NewCodeDialog';
import { SecretText } from '../components/account/SecretText';
import { CopyButton } from '../components/CopyButton';
import { ScrollingScreen } from '../components/ScreenFrame';

interface Props {
  /** Null when the answer that held it was lost: the screen then offers a new one. */
  code: string | null;
  onNewCode: (code: string) => void;
  onDone: () => void;
}

export function RecoveryCodeScreen({
  code,
  onNewCode,
  onDone,
}: Props): ReactElement {
  const { t } = useTranslation();
  const isLost = code === null;
  const topic = isLost ? 'lostCode' : 'recoveryCode';
  return (
    <ScrollingScreen contentContainerStyle={styles.screen}>
      <View style={styles.heading}>
        <Icon icon={faKey} size={44} tone="primary" />
        <AppText size="title" centred>
          {t(`account.${topic}.title`)}
        </AppText>
        <AppText tone="muted" centred>
          {t(`account.${topic}.body`)}
        </AppText>
      </View>
      {isLost ? (
        <NewCodeOffer onNewCode={onNewCode} onDone={onDone} />
      ) : (
        <>
          <FrostedCard>
            <SecretText testID="recovery-code" text={code} />
            <CopyButton text={code} />
          </FrostedCard>
          <ActionButton
            label={t('account.recoveryCode.saved')}
            onPress={onDone}
          />
        </>
      )}
    </ScrollingScreen>
  );
}

function NewCodeOffer({
  onNewCode,
  onDone,
}: Omit<Props, 'code'>): ReactElement {
  const { t } = useTranslation();
  const [isAsking, setIsAsking] = useState(false);
  return (
    <View style={styles.offer}>
      <ActionButton
        label={t('account.newCode.title')}
        onPress={() => setIsAsking(true)}
      />
      <ActionButton
        kind="plain"
        label={t('account.lostCode.later')}
        onPress={onDone}
      />
      {isAsking && (
        <NewCodeDialog onCode={onNewCode} onClose={() => setIsAsking(false)} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { justifyContent: 'center' },
  heading: { alignItems: 'center', gap: SPACE.gap },
  offer: { gap: SPACE.tight },
});
