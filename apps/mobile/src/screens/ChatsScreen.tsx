import { faComments } from '@fortawesome/free-solid-svg-icons/faComments';
import { useNavigation } from '@react-navigation/native';
import { useCallback, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  ActionButton,
  Notice,
  OfflineBanner,
} from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useConversations } from '@item-sharing/shared/hooks';
import type { Conversation } from '@item-sharing/shared/schemas';
import { PagedList } from '../components/PagedList';
import { PickupList } from '../components/pickup/PickupList';
import { PageTitle, ScreenFrame } from '../components/ScreenFrame';
import { ConversationRow } from './Chats/ConversationRow';

export function ChatsScreen(): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const query = useConversations();
  const open = useCallback(
    (conversationId: string) => navigation.navigate('Chat', { conversationId }),
    [navigation],
  );
  const renderRow = useCallback(
    ({ item }: { item: Conversation }) => (
      <ConversationRow conversation={item} onOpen={open} />
    ),
    [open],
  );
  return (
    <ScreenFrame>
      <View style={styles.title}>
        <PageTitle title={t('common.tabs.chats')} />
      </View>
      {query.data && <OfflineBanner error={query.error} />}
      <PagedList
        query={query}
        ListHeaderComponent={<PickupList style={styles.pickups} />}
        renderItem={renderRow}
        empty={
          <Notice
            icon={faComments}
            title={t('chat.emptyTitle')}
            detail={t('chat.emptyDetail')}
          >
            <ActionButton
              label={t('chat.findItem')}
              onPress={() =>
                navigation.navigate('Tabs', { screen: 'Discover' })
              }
            />
          </Notice>
        }
      />
    </ScreenFrame>
  );
}

const styles = StyleSheet.create({
  title: { paddingHorizontal: SPACE.gutter, paddingTop: SPACE.tight },
  pickups: { marginHorizontal: SPACE.gutter, marginVertical: SPACE.tight },
});
