import { useAccount, useTranslation } from '../contexts';
import type { Conversation } from '../schemas';

export function useLastMessageText({ lastMessage }: Conversation): string {
  const { t } = useTranslation();
  const account = useAccount();
  if (!lastMessage) return t('chat.noMessages');
  return lastMessage.senderId === account.id
    ? t('chat.fromYou', { text: lastMessage.text })
    : lastMessage.text || t('chat.erased');
}
