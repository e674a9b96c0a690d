import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  AppText,
  common,
  CountBubble,
  StateTag,
  Tappable,
  Thumbnail,
} from '@item-sharing/shared/components';
import { Emblem } from '@item-sharing/shared/components/badges';
import { useBadgeWording, useWording } from '@item-sharing/shared/hooks';
import { CORNER } from '@item-sharing/shared/constants';
import { usePalette, useTranslation } from '@item-sharing/shared/contexts';
import { useEventText } from '@item-sharing/shared/hooks/useEventText';
import { badgeFor, isGone } from '@item-sharing/shared/rules';
import type { Conversation } from '@item-sharing/shared/schemas';
import { useLastLine } from './useLastLine';

interface Props {
  conversation: Conversation;
  onOpen: (conversationId: string) => void;
}

/** One button, badge included, so that a tap anywhere opens the chat. */
export const ConversationRow = memo(function ConversationRow({
  conversation,
  onOpen,
}: Props): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const { nameOf } = useWording();
  const { summary } = useBadgeWording();
  const eventText = useEventText(conversation);
  const { text: preview, note, hasFailed } = useLastLine(conversation);
  const { item, otherUser, seekerIsRecipient, unread } = conversation;

  const name = nameOf(otherUser);
  const badge = badgeFor(otherUser.givenCount);
  const title = item.title || t('common.noLongerAvailable');
  const state =
    item.state === 'reserved' || item.state === 'given'
      ? eventText(seekerIsRecipient ? item.state : `${item.state}_other`)
      : t(`common.states.${item.state}`);
  const showsState =
    !isGone(item) && item.state !== 'available' && state !== preview;
  const spoken = [
    name,
    title,
    showsState && state,
    unread > 0 && t('chat.unread', { count: unread }),
    preview,
    note,
    badge && summary(otherUser.givenCount),
  ];

  return (
    <Tappable
      aria-label={spoken.filter(Boolean).join(', ')}
      onPress={() => onOpen(conversation.id)}
      style={[common.listRow, { borderColor: colors.divider }]}
      pressedStyle={{ backgroundColor: colors.surface }}
    >
      <Thumbnail item={item} style={styles.thumbnail} />
      <View aria-hidden style={styles.texts}>
        <View style={common.tightRow}>
          <AppText size="row" strong numberOfLines={1} style={styles.name}>
            {name}
          </AppText>
          {badge && (
            <Emblem badge={badge} givenCount={otherUser.givenCount} size={24} />
          )}
          <AppText
            size="fine"
            tone={hasFailed ? 'error' : unread > 0 ? 'primary' : 'muted'}
            style={styles.time}
          >
            {note}
          </AppText>
        </View>
        <View style={[common.tightRow, styles.wrapping]}>
          <AppText size="small" numberOfLines={1} style={styles.name}>
            {title}
          </AppText>
          {showsState && <StateTag state={item.state} label={state} />}
        </View>
        <View style={common.tightRow}>
          <AppText
            tone={unread > 0 ? 'text' : 'muted'}
            strong={unread > 0}
            numberOfLines={1}
            style={common.fill}
          >
            {preview}
          </AppText>
          <CountBubble count={unread} />
        </View>
      </View>
    </Tappable>
  );
});

const styles = StyleSheet.create({
  thumbnail: { width: 64, height: 64, borderRadius: CORNER.card },
  texts: { flex: 1, gap: 2 },
  name: { flexShrink: 1 },
  time: { marginLeft: 'auto', flexShrink: 0 },
  wrapping: { flexWrap: 'wrap', rowGap: 2 },
});
