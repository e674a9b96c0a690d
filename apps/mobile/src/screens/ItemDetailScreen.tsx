import { faBoxOpen } from '@fortawesome/free-solid-svg-icons/faBoxOpen';
import type { ReactElement } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import {
  ActionButton,
  AfterFirstPaint,
  Notice,
  OfflineBanner,
  QueryFallback,
} from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import {
  useAccount,
  usePalette,
  useTranslation,
} from '@item-sharing/shared/contexts';
import { useItem, usePickup } from '@item-sharing/shared/hooks';
import { OPEN_STATES } from '@item-sharing/shared/rules';
import { ItemWhereabouts } from '../components/map/ItemWhereabouts';
import { PickupCard } from '../components/pickup/PickupCard';
import { SafetyActions } from '../components/safety/SafetyActions';
import { useClearance } from '../hooks/useClearance';
import type { StackScreen } from '../navigation/routes';
import { GiftThanks } from './ItemDetail/GiftThanks';
import { GiverRow } from './ItemDetail/GiverRow';
import { ItemHeading } from './ItemDetail/ItemHeading';
import { ItemTexts } from './ItemDetail/ItemTexts';
import { ListingActions } from './ItemDetail/ListingActions';
import { OwnerBar } from './ItemDetail/OwnerBar';
import { PhotoCarousel } from './ItemDetail/PhotoCarousel';
import { SeekerBar } from './ItemDetail/SeekerBar';
import { useIsImminent } from './ItemDetail/useIsImminent';
import { useItemWatch } from './ItemDetail/useItemWatch';
import { useListedItem } from './ItemDetail/useListedItem';

export function ItemDetailScreen({
  route,
  navigation,
}: StackScreen<'ItemDetail'>): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const account = useAccount();
  const { bottom } = useClearance();
  const query = useItem(route.params.itemId);
  const listed = useListedItem(route.params.itemId);
  const item = query.data;
  const pickup = usePickup(
    route.params.itemId,
    item?.state === 'reserved' && item.reservedForId === account.id,
  );
  useItemWatch(route.params.itemId);
  const isImminent = useIsImminent(query.isPending);

  if (item === null) {
    return (
      <Notice
        icon={faBoxOpen}
        title={t('common.noLongerAvailable')}
        detail={t('items.gone')}
      >
        <ActionButton
          label={t('items.browse')}
          onPress={() => navigation.popTo('Tabs', { screen: 'Discover' })}
        />
      </Notice>
    );
  }
  const summary = item ?? pickup ?? listed;
  if (!summary) return <QueryFallback query={query} />;

  const isOwn = summary.owner.id === account.id;
  const isOpen = OPEN_STATES.includes(summary.state);
  const bar = [styles.bar, { borderColor: colors.divider }];
  return (
    <View style={[styles.screen, { paddingBottom: bottom }]}>
      <OfflineBanner error={query.error} />
      {/* Its dialogs are its children, and would lose their first tap to the keyboard. */}
      <ScrollView keyboardShouldPersistTaps="handled">
        <PhotoCarousel item={summary} photoUrls={item?.photoUrls} />
        <View style={styles.content}>
          <ItemHeading item={summary} detail={item} />
          {item && <GiftThanks item={item} />}
          {item && isOwn && isOpen && <ListingActions itemId={item.id} />}
          {pickup && <PickupCard pickup={pickup} />}
          {item ? (
            <ItemTexts item={item} hasPickupCard={pickup !== undefined} />
          ) : (
            <QueryFallback query={query} />
          )}
          {/* Drawn sooner, this would delay the texts above and then jump below them. */}
          {!isImminent && (
            <AfterFirstPaint>
              <GiverRow giver={summary.owner} />
              <ItemWhereabouts
                item={summary}
                error={query.error}
                isLoading={query.isPending}
              />
              {!isOwn && (
                <SafetyActions
                  person={summary.owner}
                  item={summary}
                  onBlockChanged={() => navigation.popToTop()}
                />
              )}
            </AfterFirstPaint>
          )}
        </View>
      </ScrollView>
      {item &&
        (isOwn ? (
          <View style={isOpen && bar}>
            <OwnerBar item={item} />
          </View>
        ) : (
          <View style={bar}>
            <SeekerBar item={item} />
          </View>
        ))}
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1 },
  content: {
    gap: SPACE.section,
    padding: SPACE.gutter,
    paddingBottom: SPACE.section,
  },
  bar: {
    paddingHorizontal: SPACE.gutter,
    paddingVertical: SPACE.tight,
    borderTopWidth: 1,
  },
});
