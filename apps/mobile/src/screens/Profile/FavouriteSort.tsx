import { faClock } from '@fortawesome/free-solid-svg-icons/faClock';
import { faLocationDot } from '@fortawesome/free-solid-svg-icons/faLocationDot';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Chip } from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useOriginFact } from '@item-sharing/shared/contexts/LocationContext';
import type { FeedSort } from '@item-sharing/shared/rules';

const SORTS = [
  ['newest', faClock],
  ['distance', faLocationDot],
] as const;

interface Props {
  value: FeedSort;
  onChange: (sort: FeedSort) => void;
}

/** Offered only with somewhere to measure from. */
export function FavouriteSort({ value, onChange }: Props): ReactElement | null {
  const { t } = useTranslation();
  const hasOrigin = useOriginFact(origin => origin !== null);
  if (!hasOrigin) return null;
  return (
    <View
      role="radiogroup"
      aria-label={t('discover.filters.sort')}
      style={styles.chips}
    >
      {SORTS.map(([sort, icon]) => (
        <Chip
          key={sort}
          role="radio"
          icon={icon}
          label={t(`distance.favouriteSorts.${sort}`)}
          selected={sort === value}
          onPress={() => onChange(sort)}
        />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  chips: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    columnGap: SPACE.tight,
    paddingHorizontal: SPACE.gutter,
    paddingVertical: SPACE.hair,
  },
});
