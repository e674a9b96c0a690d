import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText } from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { useEventText } from '@item-sharing/shared/hooks/useEventText';
import type { ChatEvent, Conversation } from '@item-sharing/shared/schemas';

interface Props {
  conversation: Conversation;
  event: ChatEvent;
  time: string;
}

/** What happened to the item, across the thread. */
export function EventLine({ conversation, event, time }: Props): ReactElement {
  const textOf = useEventText(conversation);
  return (
    <View accessible role="note" style={styles.line}>
      <AppText size="small" strong centred>
        {textOf(event.kind)}
      </AppText>
      <AppText size="fine" tone="muted" centred>
        {time}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  line: { paddingVertical: SPACE.tight, paddingHorizontal: SPACE.gutter },
});
