import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { ActionButton, AppText } from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useOutbox } from '@item-sharing/shared/contexts/ChatContext';
import type { FailureCode } from '@item-sharing/shared/services';

interface Props {
  clientId: string;
  refusal: FailureCode;
}

/** Why the server refused an entry of the outbox, and the choice to discard it or try again. */
export function OutboxRefusal({ clientId, refusal }: Props): ReactElement {
  const { t } = useTranslation();
  const outbox = useOutbox();
  return (
    <>
      <AppText size="small" tone="error" role="alert" style={styles.reason}>
        {t('chat.notSent', { reason: t(`failures.${refusal}`) })}
      </AppText>
      <View style={styles.choices}>
        <ActionButton
          kind="plain"
          label={t('chat.discard')}
          onPress={() => void outbox.remove(clientId)}
        />
        <ActionButton
          kind="plain"
          label={t('common.retry')}
          onPress={() => void outbox.retry(clientId)}
        />
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  reason: { textAlign: 'right', paddingTop: SPACE.hair },
  choices: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'flex-end',
  },
});
