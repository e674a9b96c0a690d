import { useSession, useTranslation } from '@item-sharing/shared/contexts';
import { useWording } from '@item-sharing/shared/hooks';
import type { Push } from '@item-sharing/shared/schemas';
import { fetchConversation, fetchItem } from '@item-sharing/shared/services';

interface AlertText {
  message: string;
  detail?: string;
}

/** The text for a push, which holds only ids. Null when its subject has gone meanwhile. */
export function useAlertText(): (push: Push) => Promise<AlertText | null> {
  const { t } = useTranslation();
  const { nameOf } = useWording();
  const session = useSession();

  const inFull = async (push: Push): Promise<AlertText | null> => {
    if (push.kind === 'nearby' || push.kind === 'reserved') {
      const item = await fetchItem(session, push.itemId);
      return (
        item && { message: t(`alerts.kinds.${push.kind}`), detail: item.title }
      );
    }
    const chat = await fetchConversation(session, push.conversationId);
    if (chat && push.kind !== 'message')
      return {
        message: t(`alerts.kinds.${push.kind}`),
        detail: chat.item.title || nameOf(chat.otherUser),
      };
    if (!chat || chat.readOnly) return null;
    const { otherUser, lastMessage } = chat;
    return {
      message: t('alerts.messageFrom', { name: nameOf(otherUser) }),
      detail:
        lastMessage?.senderId === otherUser.id ? lastMessage.text : undefined,
    };
  };

  return push =>
    inFull(push).catch(() => ({ message: t(`alerts.kinds.${push.kind}`) }));
}
