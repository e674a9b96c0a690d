import { faRotateRight } from '@fortawesome/free-solid-svg-icons/faRotateRight';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { ActionButton } from '@item-sharing/shared/components';
import { SIZE, SPACE } from '@item-sharing/shared/constants';
import { usePalette, useTranslation } from '@item-sharing/shared/contexts';
import { useOriginFact } from '@item-sharing/shared/contexts/LocationContext';
import { useAnnouncement } from '@item-sharing/shared/hooks';
import { hasMovedOn } from '@item-sharing/shared/rules';
import { useClearance } from '../../hooks/useClearance';
import type { Feed } from './useFeed';

/** Floats over a scrolled list once the viewer has walked away from where it was made, so that nothing shifts. */
export function RefreshOffer({ feed }: { feed: Feed }): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const { bottom } = useClearance();
  const { listedFrom, isScrolled, query } = feed;
  const hasMoved = useOriginFact(
    origin =>
      isScrolled && listedFrom !== undefined && hasMovedOn(listedFrom, origin),
  );
  useAnnouncement(hasMoved ? t('discover.moved') : null);
  return (
    <View
      aria-live="polite"
      style={[styles.lane, { bottom: bottom + SPACE.gap }]}
    >
      {hasMoved && (
        <ActionButton
          icon={faRotateRight}
          label={t('discover.moved')}
          busy={query.isFetching && !query.isFetchingNextPage}
          onPress={() => void feed.refresh()}
          style={[styles.pill, { boxShadow: `0 2px 12px ${colors.scrim}` }]}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  lane: {
    position: 'absolute',
    left: SPACE.gutter,
    right: SPACE.gutter,
    alignItems: 'center',
    pointerEvents: 'box-none',
  },
  pill: {
    minHeight: SIZE.touch,
    maxWidth: '100%',
    paddingHorizontal: SPACE.gutter,
    borderRadius: SIZE.touch / 2,
  },
});
