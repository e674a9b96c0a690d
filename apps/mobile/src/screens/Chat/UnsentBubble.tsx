import type { ReactElement } from 'react';
import { View } from 'react-native';
import { useTranslation } from '@item-sharing/shared/contexts';
import type { UnsentMessage } from '@item-sharing/shared/services';
import { OutboxRefusal } from '../../components/OutboxRefusal';
import { Bubble } from './Bubble';

export function UnsentBubble({
  message,
}: {
  message: UnsentMessage;
}): ReactElement {
  const { t } = useTranslation();
  const { clientId, text, refusal } = message;
  return (
    <View>
      <Bubble
        text={text}
        isUnsent
        note={refusal ? undefined : t('chat.pending')}
      />
      {refusal && <OutboxRefusal clientId={clientId} refusal={refusal} />}
    </View>
  );
}
