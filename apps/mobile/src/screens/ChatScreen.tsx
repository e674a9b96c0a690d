import { faComments } from '@fortawesome/free-solid-svg-icons/faComments';
import { faEllipsis } from '@fortawesome/free-solid-svg-icons/faEllipsis';
import { useLayoutEffect, useState, type ReactElement } from 'react';
import {
  ActionButton,
  IconButton,
  Notice,
  OfflineBanner,
  QueryFallback,
} from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useWording } from '@item-sharing/shared/hooks';
import { ScreenFrame } from '../components/ScreenFrame';
import type { StackScreen } from '../navigation/routes';
import { ChatFooter } from './Chat/ChatFooter';
import { ChatMenu } from './Chat/ChatMenu';
import { ChatTitle } from './Chat/ChatTitle';
import { ItemHeader } from './Chat/ItemHeader';
import { PickupFold } from './Chat/PickupFold';
import { Thread } from './Chat/Thread';
import { useConversation } from './Chat/useConversation';
import { useReadReceipts } from './Chat/useReadReceipts';
import { useMessages } from './Chat/useMessages';

export function ChatScreen({
  route,
  navigation,
}: StackScreen<'Chat'>): ReactElement {
  const { conversationId } = route.params;
  const { t } = useTranslation();
  const { nameOf } = useWording();
  const query = useConversation(conversationId);
  const messages = useMessages(conversationId);
  const conversation = query.data;
  const otherUser = conversation?.otherUser;
  const [isMenuOpen, setIsMenuOpen] = useState(false);

  const lastReceived = messages.data?.find(
    ({ senderId }) => senderId === otherUser?.id,
  );
  useReadReceipts(
    conversationId,
    messages.data && [lastReceived?.id, conversation?.lastEvent?.id].join(''),
  );

  useLayoutEffect(() => {
    if (otherUser)
      navigation.setOptions({
        title: nameOf(otherUser),
        headerTitle: () => <ChatTitle person={otherUser} />,
        headerRight: () => (
          <IconButton
            icon={faEllipsis}
            label={t('safety.more')}
            aria-expanded={isMenuOpen}
            onPress={() => setIsMenuOpen(!isMenuOpen)}
          />
        ),
      });
  }, [navigation, otherUser, nameOf, isMenuOpen, t]);

  if (conversation === null) {
    return (
      <Notice icon={faComments} title={t('chat.gone')}>
        <ActionButton
          label={t('common.tabs.chats')}
          onPress={() => navigation.popTo('Tabs', { screen: 'Chats' })}
        />
      </Notice>
    );
  }
  if (!conversation) return <QueryFallback query={query} />;
  return (
    <ScreenFrame>
      {isMenuOpen && (
        <ChatMenu
          person={conversation.otherUser}
          onClose={() => setIsMenuOpen(false)}
        />
      )}
      <ItemHeader conversation={conversation} />
      <PickupFold item={conversation.item} />
      <OfflineBanner error={query.error} />
      <Thread conversation={conversation} query={messages} />
      <ChatFooter conversation={conversation} />
    </ScreenFrame>
  );
}
