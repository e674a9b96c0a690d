import { faChevronRight } from '@fortawesome/free-solid-svg-icons/faChevronRight';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  AppText,
  common,
  Icon,
  StateTag,
  Tappable,
  Thumbnail,
} from '@item-sharing/shared/components';
import { DistanceLabel } from '@item-sharing/shared/components/distance';
import { CORNER, SPACE } from '@item-sharing/shared/constants';
import {
  useAccount,
  usePalette,
  useTranslation,
} from '@item-sharing/shared/contexts';
import { usePickup } from '@item-sharing/shared/hooks';
import { isGone } from '@item-sharing/shared/rules';
import type { Conversation } from '@item-sharing/shared/schemas';
import { HandoverLine } from '../../components/handover/HandoverLine';
import { NextStep } from './NextStep';
import { useIsKeyboardOpen } from '../../hooks/useIsKeyboardOpen';

/** The item that a chat is about, where it stands, and each side's next step. */
export function ItemHeader({
  conversation,
}: {
  conversation: Conversation;
}): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const navigation = useNavigation();
  // With a keyboard open, a small phone has no room left for the thread.
  const isKeyboardOpen = useIsKeyboardOpen();
  const account = useAccount();
  const { item, otherUser, seekerIsRecipient } = conversation;
  const seeker = item.owner.id === account.id ? otherUser : account;
  const recipient = seekerIsRecipient ? seeker : null;
  // The distance to the meeting point shows below, and the one to the public point would contradict it.
  const hasMeetingPoint = Boolean(usePickup(item.id, false)?.meetingPoint);

  const openItem = (): void =>
    navigation.navigate('ItemDetail', { itemId: item.id }, { pop: true });

  return (
    <View style={[styles.header, { borderColor: colors.divider }]}>
      <Tappable disabled={isGone(item)} onPress={openItem} style={common.row}>
        <Thumbnail item={item} style={styles.thumbnail} />
        <View style={styles.texts}>
          <AppText strong numberOfLines={1}>
            {isGone(item) ? t('common.noLongerAvailable') : item.title}
          </AppText>
          {!isGone(item) && (
            <View style={styles.facts}>
              {item.state !== 'reserved' && <StateTag state={item.state} />}
              {!hasMeetingPoint && <DistanceLabel item={item} />}
            </View>
          )}
        </View>
        {!isGone(item) && (
          <Icon icon={faChevronRight} size={14} tone="inputBorder" />
        )}
      </Tappable>
      {!isGone(item) && (
        <HandoverLine state={item.state} recipient={recipient} />
      )}
      {!isGone(item) && !isKeyboardOpen && (
        <NextStep conversation={conversation} recipient={recipient} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  header: {
    gap: SPACE.tight,
    paddingHorizontal: SPACE.gutter,
    paddingVertical: SPACE.tight,
    borderBottomWidth: 1,
  },
  thumbnail: { width: 48, height: 48, borderRadius: CORNER.control },
  texts: { flex: 1, gap: 2 },
  facts: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: SPACE.tight,
  },
});
