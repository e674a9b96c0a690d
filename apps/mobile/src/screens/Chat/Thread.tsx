import { faComments } from '@fortawesome/free-solid-svg-icons/faComments';
import { useEffect, useMemo, useRef, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { FlatList, ScrollView, StyleSheet, View } from 'react-native';
import {
  Notice,
  QueryFallback,
  AppText,
} from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { useAccount } from '@item-sharing/shared/contexts';
import { useUnsentMessages } from '@item-sharing/shared/contexts/ChatContext';
import {
  useChatTimes,
  useWording,
  type PagedQuery,
} from '@item-sharing/shared/hooks';
import { OPEN_STATES } from '@item-sharing/shared/rules';
import type { Conversation, Message } from '@item-sharing/shared/schemas';
import {
  ReportDialog,
  type ReportTarget,
} from '../../components/safety/ReportDialog';
import { Bubble } from './Bubble';
import { threadRows, type ThreadRow } from './thread-rows';
import { UnsentBubble } from './UnsentBubble';

const ANY_PART_SHOWN = { itemVisiblePercentThreshold: 0 };

interface Props {
  conversation: Conversation;
  query: PagedQuery<Message>;
}

export function Thread({ conversation, query }: Props): ReactElement {
  const { t } = useTranslation();
  const { nameOf } = useWording();
  const account = useAccount();
  const times = useChatTimes();
  const outbox = useUnsentMessages();
  const list = useRef<FlatList<ThreadRow>>(null);
  const [reported, setReported] = useState<ReportTarget | null>(null);
  const unsent = useMemo(
    () =>
      outbox.filter(({ conversationId }) => conversationId === conversation.id),
    [outbox, conversation.id],
  );
  const rows = useMemo(
    () => threadRows(query.data ?? [], unsent, account.id),
    [query.data, unsent, account.id],
  );

  // Writing a message brings its sender back to the foot of the thread.
  const lastWritten = unsent.at(-1)?.clientId;
  useEffect(() => {
    if (lastWritten) list.current?.scrollToOffset({ offset: 0 });
  }, [lastWritten]);

  if (rows.length === 0) {
    const canArrange =
      !conversation.readOnly && OPEN_STATES.includes(conversation.item.state);
    return (
      <ScrollView contentContainerStyle={styles.empty}>
        {query.data ? (
          <Notice
            icon={faComments}
            title={t('chat.noMessages')}
            detail={canArrange ? t('chat.firstMessageHint') : undefined}
          />
        ) : (
          <QueryFallback query={query} />
        )}
      </ScrollView>
    );
  }

  const renderRow = ({ item: row }: { item: ThreadRow }): ReactElement => {
    if (row.kind === 'unsent') return <UnsentBubble message={row.message} />;
    const { id, text, sentAt, senderId } = row.message;
    const isReceived = senderId !== account.id;
    const mayReport = isReceived && account.status === 'active' && text !== '';
    return (
      <View>
        {row.opensDay && (
          <AppText size="fine" tone="muted" strong centred style={styles.day}>
            {times.day(sentAt)}
          </AppText>
        )}
        <Bubble
          text={text || t('chat.erased')}
          from={isReceived ? nameOf(conversation.otherUser) : undefined}
          note={row.endsRun ? times.clock(sentAt) : undefined}
          onReport={
            mayReport
              ? () =>
                  setReported({
                    targetType: 'message',
                    targetId: id,
                    quote: text,
                  })
              : undefined
          }
        />
      </View>
    );
  };
  const loadOlder = (): void => {
    if (query.hasNextPage && !query.isFetchNextPageError)
      void query.fetchNextPage({ cancelRefetch: false });
  };
  const older = {
    error: query.error,
    isFetching: query.isFetching,
    refetch: query.fetchNextPage,
  };

  return (
    <>
      <FlatList
        ref={list}
        inverted
        role="log"
        aria-label={t('chat.messages')}
        tabIndex={0}
        data={rows}
        renderItem={renderRow}
        initialNumToRender={30}
        onEndReached={loadOlder}
        onViewableItemsChanged={query.onView}
        viewabilityConfig={ANY_PART_SHOWN}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.content}
        ListFooterComponent={
          query.hasNextPage ? <QueryFallback query={older} /> : null
        }
      />
      {reported && (
        <ReportDialog target={reported} onClose={() => setReported(null)} />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  empty: { flexGrow: 1 },
  content: { paddingHorizontal: SPACE.gutter, paddingVertical: SPACE.tight },
  day: { paddingVertical: SPACE.gap },
});
