import { faXmark } from '@fortawesome/free-solid-svg-icons/faXmark';
import { useNavigation } from '@react-navigation/native';
import { useEffect, useEffectEvent, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  IconButton,
  QueryFallback,
  AppText,
} from '@item-sharing/shared/components';
import { ItemRow } from '@item-sharing/shared/components/items';
import { SPACE } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useAnnouncement } from '@item-sharing/shared/hooks';
import type { Cluster, ItemSummary } from '@item-sharing/shared/schemas';
import type { MapFilters } from '@item-sharing/shared/services/map.service';
import { PagedList } from '../../../components/PagedList';
import { MapCard } from './MapCard';
import { MapFailure } from './MapStatus';
import { useClusterItems } from './useClusters';

/** About one row. A longer list shows part of the next, so that it is seen to scroll. */
const ROW_HEIGHT = 105;
const MOST_ROWS = 2.5;

export interface OpenCluster {
  cluster: Cluster;
  /** As they were at the tap, so that a step does not load the card again. */
  filters: MapFilters;
}

/** The preview of one item, or the list of those that share a point. */
export function ClusterCard({
  cluster,
  filters,
  onClose,
}: OpenCluster & { onClose: () => void }): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const query = useClusterItems(filters, cluster.id);
  const items = query.data;
  const count = items && !query.hasNextPage ? items.length : cluster.count;
  const only = count === 1 ? items?.[0] : undefined;
  const title = t('map.countHere', { count });

  useAnnouncement(items ? (only?.title ?? title) : null);
  // Its items have been given away or blocked.
  const isEmptied = count === 0 && !query.isFetching;
  const close = useEffectEvent(onClose);
  useEffect(() => {
    if (isEmptied) close();
  }, [isEmptied]);

  if (!items && query.error) return <MapFailure query={query} />;
  const rowOf = (item: ItemSummary): ReactElement => (
    <ItemRow
      item={item}
      onPress={() => navigation.navigate('ItemDetail', { itemId: item.id })}
    />
  );
  const height = Math.min(count, MOST_ROWS) * ROW_HEIGHT;
  const spinner = <QueryFallback query={query} />;

  return (
    <MapCard role="group" aria-label={title}>
      <View style={styles.head}>
        {count > 1 ? (
          <AppText size="row" strong style={styles.title}>
            {title}
          </AppText>
        ) : (
          <View style={styles.preview}>{only ? rowOf(only) : spinner}</View>
        )}
        <IconButton
          icon={faXmark}
          tone="muted"
          label={t('common.close')}
          onPress={onClose}
        />
      </View>
      {count > 1 && (
        <View style={[styles.list, { height }]}>
          <PagedList
            query={query}
            renderItem={({ item }) => rowOf(item)}
            empty={spinner}
            footroom={0}
          />
        </View>
      )}
    </MapCard>
  );
}

const styles = StyleSheet.create({
  head: { flexDirection: 'row' },
  title: { flex: 1, alignSelf: 'center', paddingLeft: SPACE.gutter },
  // The margins hide the row's divider, and give its gutter to the close button.
  preview: {
    flex: 1,
    marginRight: -SPACE.gutter,
    marginBottom: -StyleSheet.hairlineWidth,
  },
  list: { flexShrink: 1 },
});
