import { faMap } from '@fortawesome/free-solid-svg-icons/faMap';
import { useCallback, useState, type ReactElement } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import {
  AfterFirstPaint,
  IconText,
  OfflineBanner,
} from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useOriginFact } from '@item-sharing/shared/contexts/LocationContext';
import { useIsCutOff } from '@item-sharing/shared/hooks';
import { ScreenFrame } from '../components/ScreenFrame';
import { FeedMap, FiltersSheet, OriginSheet } from '../navigation/deferred';
import { FeedList } from './Discover/FeedList';
import { OriginBar } from './Discover/OriginBar';
import { OriginNeeded } from './Discover/OriginNeeded';
import { ItemSearch } from './Discover/ItemSearch';
import { RefreshButton } from './Discover/RefreshButton';
import { SectionTabs } from './Discover/SectionTabs';
import { useBrowsing, type Browsing } from './Discover/useBrowsing';
import { useFeed } from './Discover/useFeed';

export function DiscoverScreen(): ReactElement {
  const browsing = useBrowsing();
  return (
    <ScreenFrame>{browsing && <Discover browsing={browsing} />}</ScreenFrame>
  );
}

function Discover({ browsing }: { browsing: Browsing }): ReactElement {
  const { t } = useTranslation();
  const [sheet, setSheet] = useState<'filters' | 'origin' | null>(null);
  const hasOrigin = useOriginFact(origin => origin !== null);
  const canList = hasOrigin || browsing.section === 'all';
  const feed = useFeed(browsing.filters, canList);
  const error = feed.query.data && feed.query.error;
  const isCutOff = useIsCutOff(error);
  // The choice itself is kept, so the map returns with the connection.
  const layout =
    browsing.layout === 'map' && isCutOff ? 'list' : browsing.layout;
  const FeedView = layout === 'map' ? FeedMap : FeedList;

  // Stable, so that the header is not drawn again for each page that loads during a scroll.
  const openFilters = useCallback(() => setSheet('filters'), []);
  const openOrigin = (): void => setSheet('origin');
  const closeSheet = (): void => setSheet(null);

  return (
    <>
      <View style={styles.header}>
        <OriginBar
          layout={layout}
          canShowMap={!isCutOff}
          onChangeLayout={chosen => browsing.change({ layout: chosen })}
          onChangeOrigin={openOrigin}
        />
        <View style={styles.row}>
          <ItemSearch browsing={browsing} onOpenFilters={openFilters} />
          {/* A browser has no pull to refresh. */}
          {Platform.OS === 'web' && <RefreshButton onRefresh={feed.refresh} />}
        </View>
      </View>
      <SectionTabs browsing={browsing} />
      <OfflineBanner error={error}>
        <IconText
          icon={faMap}
          iconSize={14}
          tone="text"
          text={t('map.offline')}
        />
      </OfflineBanner>
      {canList ? (
        <AfterFirstPaint key={layout}>
          <FeedView
            feed={feed}
            browsing={browsing}
            onOpenFilters={openFilters}
          />
        </AfterFirstPaint>
      ) : (
        <OriginNeeded
          onChoose={openOrigin}
          onBrowseAll={() => browsing.change({ section: 'all' })}
        />
      )}
      {sheet === 'filters' && (
        <FiltersSheet browsing={browsing} onClose={closeSheet} />
      )}
      {sheet === 'origin' && <OriginSheet onClose={closeSheet} />}
    </>
  );
}

const styles = StyleSheet.create({
  header: {
    gap: SPACE.hair,
    paddingVertical: SPACE.hair,
    paddingLeft: SPACE.gutter,
    paddingRight: SPACE.hair,
  },
  row: { flexDirection: 'row', alignItems: 'center' },
});
