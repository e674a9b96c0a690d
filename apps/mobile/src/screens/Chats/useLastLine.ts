import { useTranslation } from '@item-sharing/shared/contexts';
import { useUnsentMessages } from '@item-sharing/shared/contexts/ChatContext';
import { useLastMessageText } from '@item-sharing/shared/hooks';
import { useEventText } from '@item-sharing/shared/hooks/useEventText';
import type { Conversation } from '@item-sharing/shared/schemas';
import { useChatTimes } from '../../hooks/useChatTimes';

interface LastLine {
  text: string;
  /** Its time, or why it has none yet. */
  note?: string;
  hasFailed?: boolean;
}

/** The last line of a chat: a message that waits on this device, else the latest message or event. */
export function useLastLine(conversation: Conversation): LastLine {
  const { t } = useTranslation();
  const times = useChatTimes();
  const messageText = useLastMessageText(conversation);
  const eventText = useEventText(conversation);
  const { id, lastMessage, lastEvent } = conversation;
  const unsent = useUnsentMessages(id).at(-1);

  if (unsent) {
    return {
      text: t('chat.fromYou', { text: unsent.text }),
      note: t(unsent.refusal ? 'chat.failed' : 'chat.pending'),
      hasFailed: Boolean(unsent.refusal),
    };
  }
  if (lastEvent && lastEvent.at > (lastMessage?.sentAt ?? ''))
    return {
      text: lastEvent.note
        ? t('thanks.quoted', { note: lastEvent.note })
        : eventText(lastEvent.kind),
      note: times.brief(lastEvent.at),
    };
  return {
    text: messageText,
    note: lastMessage ? times.brief(lastMessage.sentAt) : undefined,
  };
}
