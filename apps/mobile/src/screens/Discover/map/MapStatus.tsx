import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { ActionButton, AppText } from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useWording } from '@item-sharing/shared/hooks';
import { NEARBY_METRES, publicPointOf } from '@item-sharing/shared/rules';
import type { Cluster } from '@item-sharing/shared/schemas';
import type { MapCamera } from '../../../platform/map-messages';
import { EmptyFeed, type EmptyFrameProps } from '../EmptyFeed';
import type { FeedViewProps } from '../useFeed';
import { MapCard } from './MapCard';

interface Props extends FeedViewProps {
  clusters: UseQueryResult<Cluster[]>;
  onShow: (target: MapCamera) => void;
}

/** Says why the map has no marker, and what to do about it. */
export function MapStatus({
  clusters,
  onShow,
  ...view
}: Props): ReactElement | null {
  const { t } = useTranslation();
  if (clusters.error) return <MapFailure query={clusters} />;

  const { data: listed } = view.feed.query;
  if (clusters.data?.length !== 0 || !listed) return null;
  const [first] = listed;
  if (!first) return <EmptyFeed {...view} Frame={MapNote} />;
  return (
    <MapNote detail={t('map.noneInView')}>
      <ActionButton
        label={t('map.showMatch')}
        onPress={() =>
          onShow({ centre: publicPointOf(first), radiusMetres: NEARBY_METRES })
        }
      />
    </MapNote>
  );
}

export function MapFailure({
  query,
}: {
  query: Pick<UseQueryResult, 'error' | 'isFetching'> & {
    refetch: () => Promise<unknown>;
  };
}): ReactElement {
  const { t } = useTranslation();
  const { failure } = useWording();
  return (
    <MapNote detail={failure(query.error)}>
      <ActionButton
        label={t('common.retry')}
        busy={query.isFetching}
        onPress={() => void query.refetch()}
      />
    </MapNote>
  );
}

function MapNote({ detail, children }: EmptyFrameProps): ReactElement {
  return (
    <MapCard style={styles.note}>
      {typeof detail === 'string' ? (
        <AppText tone="muted" centred>
          {detail}
        </AppText>
      ) : (
        detail
      )}
      {children}
    </MapCard>
  );
}

const styles = StyleSheet.create({
  note: { gap: SPACE.tight, padding: SPACE.gap },
});
