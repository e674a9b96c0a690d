import {
  FlashList,
  type FlashListProps,
  type FlashListRef,
} from '@shopify/flash-list';
import { useState, type ReactElement, type Ref } from 'react';
import { Platform, View } from 'react-native';
import { QueryFallback } from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { type PagedQuery } from '@item-sharing/shared/hooks';
import { useClearance } from '../hooks/useClearance';

/** What a list needs of a paged query. */
export interface ListSource<Row> extends Pick<
  PagedQuery<Row>,
  | 'data'
  | 'error'
  | 'hasNextPage'
  | 'isFetching'
  | 'isFetchingNextPage'
  | 'isFetchNextPageError'
  | 'onView'
> {
  refetch: () => Promise<unknown>;
  fetchNextPage: (options?: { cancelRefetch: boolean }) => Promise<unknown>;
}

interface Props<Row> extends Omit<FlashListProps<Row>, 'data' | 'onRefresh'> {
  query: ListSource<Row>;
  empty: ReactElement;
  /** What a pull does, if more than fetching the list again. */
  onPull?: () => Promise<unknown>;
  /** The room under the last row, for a list that does not reach the foot of the screen. */
  footroom?: number;
  ref?: Ref<FlashListRef<Row>>;
}

/** A browser draws rows 500 points ahead of the screen, so its list need not hear of every frame. */
const SCROLL_EVENT_MS = Platform.select({ web: 50 });
const NO_ROWS: never[] = [];
const idOf = (row: { id: string }): string => row.id;

/** A list with paging, pull to refresh, and its loading, empty and error states. */
export function PagedList<Row extends { id: string }>({
  query,
  empty,
  onPull,
  footroom,
  ...list
}: Props<Row>): ReactElement {
  const { bottom } = useClearance();
  const [isPulled, setIsPulled] = useState(false);

  const pull = async (): Promise<void> => {
    setIsPulled(true);
    await (onPull ? onPull() : query.refetch());
    setIsPulled(false);
  };
  const loadMore = async (): Promise<void> => {
    if (!query.hasNextPage || query.isFetchNextPageError) return;
    // During a refresh, whose cursors it needs, the first call only waits for it.
    if (query.isFetching && !query.isFetchingNextPage)
      await query.fetchNextPage({ cancelRefetch: false });
    await query.fetchNextPage({ cancelRefetch: false });
  };
  const nextPage = {
    error: query.error,
    isFetching: query.isFetching,
    refetch: query.fetchNextPage,
  };

  return (
    <FlashList
      // FlashList reports the rows in view late, and throws if it has no data by then.
      data={query.data ?? NO_ROWS}
      keyExtractor={idOf}
      refreshing={isPulled}
      onRefresh={() => void pull()}
      onViewableItemsChanged={query.onView}
      onEndReached={() => void loadMore()}
      onEndReachedThreshold={2}
      scrollEventThrottle={SCROLL_EVENT_MS}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode="on-drag"
      maintainVisibleContentPosition={{ disabled: true }}
      ListEmptyComponent={query.data ? empty : <QueryFallback query={query} />}
      ListFooterComponent={
        <View style={{ paddingBottom: footroom ?? bottom + SPACE.gutter }}>
          {(query.isFetchingNextPage || query.isFetchNextPageError) && (
            <QueryFallback query={nextPage} />
          )}
        </View>
      }
      {...list}
    />
  );
}
