import { useNavigation, useScrollToTop } from '@react-navigation/native';
import type { FlashListRef } from '@shopify/flash-list';
import { useCallback, useEffect, useRef, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { ItemRow, ItemTile } from '@item-sharing/shared/components/items';
import { SIZE, SPACE } from '@item-sharing/shared/constants';
import type { ItemSummary } from '@item-sharing/shared/schemas';
import { AdBanner } from '../../components/ads/AdBanner';
import { PagedList } from '../../components/PagedList';
import { CategoryStrip } from './CategoryChips';
import { EmptyFeed } from './EmptyFeed';
import { OnlyOwnItems, OwnItemsFold } from './OwnItemsFold';
import { RefreshOffer } from './RefreshOffer';
import type { FeedViewProps } from './useFeed';
import { useOwnItemsFold } from './useOwnItemsFold';

/** The grid's side padding, which with a tile's own margin makes the gutter. */
const GRID_INSET = SPACE.gutter - SPACE.gap / 2;

export function FeedList({
  feed,
  browsing,
  onOpenFilters,
}: FeedViewProps): ReactElement {
  const navigation = useNavigation();
  const list = useRef<FlashListRef<ItemSummary>>(null);
  const { query, setScrolled, refreshCount } = feed;
  const { layout, filters } = browsing;
  const isGrid = layout === 'grid';
  const { rows, fold } = useOwnItemsFold(query.data);

  useScrollToTop(list);
  useEffect(() => {
    list.current?.scrollToOffset({ offset: 0, animated: false });
    return () => setScrolled(false);
  }, [filters, layout, setScrolled, refreshCount]);

  const open = useCallback(
    (item: Pick<ItemSummary, 'id'>) =>
      navigation.navigate('ItemDetail', { itemId: item.id }),
    [navigation],
  );
  const renderItem = useCallback(
    ({ item }: { item: ItemSummary }) =>
      isGrid ? (
        <ItemTile item={item} onPress={open} />
      ) : (
        <ItemRow item={item} onPress={open} />
      ),
    [isGrid, open],
  );

  return (
    <View testID="feed" style={styles.feed}>
      <PagedList
        ref={list}
        query={{ ...query, data: rows }}
        renderItem={renderItem}
        numColumns={isGrid ? 2 : 1}
        contentContainerStyle={isGrid ? styles.grid : undefined}
        onPull={feed.refresh}
        onScroll={event =>
          setScrolled(event.nativeEvent.contentOffset.y > SIZE.touch)
        }
        ListHeaderComponent={
          <View style={isGrid && styles.fullWidth}>
            <CategoryStrip browsing={browsing} />
            <AdBanner />
            {fold && <OwnItemsFold {...fold} />}
          </View>
        }
        empty={
          fold ? (
            <OnlyOwnItems />
          ) : (
            <EmptyFeed
              feed={feed}
              browsing={browsing}
              onOpenFilters={onOpenFilters}
            />
          )
        }
      />
      <RefreshOffer feed={feed} />
    </View>
  );
}

const styles = StyleSheet.create({
  feed: { flex: 1 },
  grid: { paddingHorizontal: GRID_INSET },
  fullWidth: { marginHorizontal: -GRID_INSET },
});
