import { faComments } from '@fortawesome/free-solid-svg-icons/faComments';
import { useEffect, useRef, useState, type ReactElement } from 'react';
import { FlatList, ScrollView, StyleSheet, View } from 'react-native';
import {
  Notice,
  QueryFallback,
  AppText,
} from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { useAccount, useTranslation } from '@item-sharing/shared/contexts';
import {
  useIsCutOff,
  useWording,
  type PagedQuery,
} from '@item-sharing/shared/hooks';
import { OPEN_STATES } from '@item-sharing/shared/rules';
import type {
  ChatEvent,
  Conversation,
  Message,
} from '@item-sharing/shared/schemas';
import {
  ReportDialog,
  type ReportTarget,
} from '../../components/safety/ReportDialog';
import { ThanksNote } from '../../components/thanks/ThanksNote';
import { useChatTimes } from '../../hooks/useChatTimes';
import { Bubble } from './Bubble';
import { EventLine } from './EventLine';
import { MessageMenu } from './MessageMenu';
import type { ThreadRow } from './thread-rows';
import { UnsentBubble } from './UnsentBubble';
import { useThreadRows } from './useThreadRows';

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
  const { rows, older } = useThreadRows(conversation, query);
  const isCutOff = useIsCutOff(query.error);
  const list = useRef<FlatList<ThreadRow>>(null);
  const [reported, setReported] = useState<ReportTarget | null>(null);
  const [menuFor, setMenuFor] = useState<string | null>(null);

  // Writing a message brings its sender back to the foot of the thread.
  const lastWritten = rows[0]?.kind === 'unsent' && rows[0].key;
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

  const renderMessage = (
    { id, text, sentAt, senderId }: Message,
    endsRun: boolean,
  ): ReactElement => {
    const isReceived = senderId !== account.id;
    const mayReport = isReceived && account.status === 'active' && text !== '';
    const report = (): void =>
      setReported({ targetType: 'message', targetId: id, quote: text });
    const menu = {
      isOpen: menuFor === id,
      toggle: () => setMenuFor(menuFor === id ? null : id),
      content: <MessageMenu text={text} onReport={report} />,
    };
    return (
      <Bubble
        text={text || t('chat.erased')}
        from={isReceived ? nameOf(conversation.otherUser) : undefined}
        note={endsRun ? times.clock(sentAt) : undefined}
        menu={mayReport ? menu : undefined}
      />
    );
  };
  const renderEvent = (event: ChatEvent): ReactElement => {
    const { id, at, note = '' } = event;
    const report = (): void =>
      setReported({ targetType: 'message', targetId: id, quote: note });
    return (
      <>
        <EventLine
          conversation={conversation}
          event={event}
          time={times.clock(at)}
        />
        {note !== '' && (
          <ThanksNote
            from={conversation.otherUser}
            note={note}
            onReport={account.status === 'active' ? report : undefined}
          />
        )}
      </>
    );
  };
  const renderRow = ({ item: row }: { item: ThreadRow }): ReactElement => {
    if (row.kind === 'unsent') return <UnsentBubble message={row.message} />;
    return (
      <View>
        {row.opensDay && (
          <AppText size="fine" tone="muted" strong centred style={styles.day}>
            {times.day(row.at)}
          </AppText>
        )}
        {row.kind === 'sent'
          ? renderMessage(row.message, row.endsRun)
          : renderEvent(row.event)}
      </View>
    );
  };
  const loadOlder = (): void => {
    for (const source of older)
      if (!source.isFetchNextPageError)
        void source.fetchNextPage({ cancelRefetch: false });
  };
  const renderTop = (): ReactElement | null => {
    if (!query.data && isCutOff)
      return (
        <AppText size="small" tone="muted" centred style={styles.day}>
          {t('chat.restWhenOnline')}
        </AppText>
      );
    if (!query.data) return <QueryFallback query={query} />;
    const source = older.find(({ error }) => error) ?? older[0];
    return source ? (
      <QueryFallback
        query={{
          error: source.error,
          isFetching: source.isFetching,
          refetch: source.fetchNextPage,
        }}
      />
    ) : null;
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
        ListFooterComponent={renderTop()}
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
