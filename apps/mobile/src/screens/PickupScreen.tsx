import { faBoxOpen } from '@fortawesome/free-solid-svg-icons/faBoxOpen';
import { faChevronRight } from '@fortawesome/free-solid-svg-icons/faChevronRight';
import { faComment } from '@fortawesome/free-solid-svg-icons/faComment';
import type { ReactElement } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import {
  ActionButton,
  AppText,
  common,
  Icon,
  Notice,
  OfflineBanner,
  QueryFallback,
  Tappable,
  Thumbnail,
} from '@item-sharing/shared/components';
import { CORNER, SPACE } from '@item-sharing/shared/constants';
import { usePalette, useTranslation } from '@item-sharing/shared/contexts';
import {
  useIsCutOff,
  usePickups,
  useWording,
} from '@item-sharing/shared/hooks';
import { PickupCard } from '../components/pickup/PickupCard';
import { useClearance } from '../hooks/useClearance';
import type { StackScreen } from '../navigation/routes';
import { PickupMap } from './Pickup/PickupMap';

/** The screen to walk with. It needs nothing but what the device has kept. */
export function PickupScreen({
  route,
  navigation,
}: StackScreen<'Pickup'>): ReactElement {
  const { itemId } = route.params;
  const { t } = useTranslation();
  const colors = usePalette();
  const { nameOf } = useWording();
  const { bottom } = useClearance();
  const query = usePickups();
  const isCutOff = useIsCutOff(query.error);
  const pickup = query.data?.pickups.find(({ id }) => id === itemId);
  const openItem = (): void =>
    navigation.navigate('ItemDetail', { itemId }, { pop: true });

  if (!pickup && (!query.data || query.isFetching))
    return <QueryFallback query={query} />;
  if (!pickup) {
    return (
      <Notice
        icon={faBoxOpen}
        title={t('pickup.over')}
        detail={t('pickup.overDetail')}
      >
        <ActionButton label={t('pickup.seeItem')} onPress={openItem} />
      </Notice>
    );
  }

  const { conversationId, meetingPoint } = pickup;
  return (
    <View style={[common.fill, { paddingBottom: bottom }]}>
      <OfflineBanner error={query.error} />
      <ScrollView contentContainerStyle={styles.content}>
        <Tappable onPress={openItem} style={common.row}>
          <Thumbnail item={pickup} style={styles.thumbnail} />
          <View style={common.fill}>
            <AppText size="row" strong numberOfLines={1}>
              {pickup.title}
            </AppText>
            <AppText size="small" tone="muted" numberOfLines={1}>
              {nameOf(pickup.owner)} · {pickup.areaLabel}
            </AppText>
          </View>
          <Icon icon={faChevronRight} size={14} tone="inputBorder" />
        </Tappable>
        <PickupCard pickup={pickup} />
        {meetingPoint && !isCutOff && <PickupMap point={meetingPoint} />}
      </ScrollView>
      <View style={[styles.bar, { borderColor: colors.divider }]}>
        <ActionButton
          kind="outlined"
          icon={faComment}
          label={t('items.openChat')}
          onPress={() =>
            navigation.navigate('Chat', { conversationId }, { pop: true })
          }
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  content: { gap: SPACE.gutter, padding: SPACE.gutter },
  thumbnail: { width: 48, height: 48, borderRadius: CORNER.control },
  bar: {
    paddingHorizontal: SPACE.gutter,
    paddingVertical: SPACE.tight,
    borderTopWidth: 1,
  },
});
