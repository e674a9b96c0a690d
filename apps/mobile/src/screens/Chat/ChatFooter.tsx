import { faArrowUp } from '@fortawesome/free-solid-svg-icons/faArrowUp';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  AppText,
  common,
  IconButton,
  TextField,
} from '@item-sharing/shared/components';
import { SIZE, SPACE } from '@item-sharing/shared/constants';
import { usePalette, useTranslation } from '@item-sharing/shared/contexts';
import { useSuspensionText, useWording } from '@item-sharing/shared/hooks';
import type { Conversation } from '@item-sharing/shared/schemas';
import { GiftReceipt } from '../../components/thanks/GiftReceipt';
import { useClearance } from '../../hooks/useClearance';
import { messageInputProps } from '../../platform/message-input';
import { useComposer } from './useComposer';
import { useIsKeyboardOpen } from '../../hooks/useIsKeyboardOpen';

/** The field to write in, or the reason why there is none. */
export function ChatFooter({
  conversation,
}: {
  conversation: Conversation;
}): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const { bottom } = useClearance();
  const isKeyboardOpen = useIsKeyboardOpen();
  const homeBar = isKeyboardOpen ? 0 : bottom;
  const suspension = useSuspensionText();
  const { nameOf } = useWording();
  return (
    <View
      style={[
        styles.foot,
        {
          borderColor: colors.divider,
          paddingBottom: Math.max(homeBar, SPACE.tight),
        },
      ]}
    >
      <GiftReceipt
        item={conversation.item}
        isFolded={isKeyboardOpen}
        style={styles.aboveField}
      />
      {conversation.otherUserSuspended && (
        <AppText
          size="small"
          tone="muted"
          centred
          role="status"
          style={styles.aboveField}
        >
          {t('chat.cannotAnswer', { name: nameOf(conversation.otherUser) })}
        </AppText>
      )}
      {suspension || conversation.readOnly ? (
        <AppText tone="muted" centred style={styles.closed}>
          {suspension ?? t('failures.conversation_read_only')}
        </AppText>
      ) : (
        <Composer conversationId={conversation.id} />
      )}
    </View>
  );
}

function Composer({
  conversationId,
}: {
  conversationId: string;
}): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const { lengthProblem } = useWording();
  const { text, type, canSend, send } = useComposer(conversationId);
  const input = messageInputProps(send);
  return (
    <View style={styles.composer}>
      <View style={common.fill}>
        <TextField
          {...input}
          label={t('chat.message')}
          hideLabel
          placeholder={t('chat.message')}
          multiline
          value={text}
          onChangeText={type}
          error={text.trim() ? lengthProblem('message', text) : undefined}
          style={[styles.input, input.style]}
        />
      </View>
      <IconButton
        icon={faArrowUp}
        tone="onPrimary"
        label={t('chat.send')}
        disabled={!canSend}
        onPress={send}
        style={[styles.send, { backgroundColor: colors.primary }]}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  foot: {
    paddingHorizontal: SPACE.gutter,
    paddingTop: SPACE.tight,
    borderTopWidth: 1,
  },
  closed: { paddingVertical: SPACE.tight },
  aboveField: { paddingBottom: SPACE.tight },
  composer: { flexDirection: 'row', alignItems: 'flex-end', gap: SPACE.tight },
  input: { minHeight: SIZE.touch, maxHeight: 120, paddingVertical: SPACE.gap },
  send: { borderRadius: SIZE.touch / 2, marginBottom: 1 },
});
