import type { ReactElement } from 'react';
import { View } from 'react-native';
import { ChipChoice, AppText } from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import { FEED_SORTS, LIMITS, POSTED_WITHIN } from '@item-sharing/shared/rules';
import { Sheet } from '../../../components/Sheet';
import { CategoryChips } from '../CategoryChips';
import { OriginField } from '../origin/OriginField';
import type { Browsing } from '../useBrowsing';
import { RadiusField } from './RadiusField';

interface Props {
  browsing: Browsing;
  onClose: () => void;
}

/** Each change applies at once, so closing the sheet in any way loses nothing. */
export function FiltersSheet({ browsing, onClose }: Props): ReactElement {
  const { t } = useTranslation();
  const reset = {
    label: t('discover.filters.reset'),
    onPress: () => {
      browsing.resetFilters();
      browsing.radius.set(LIMITS.radiusKm.default);
    },
  };
  return (
    <Sheet title={t('discover.filters.title')} action={reset} onClose={onClose}>
      <OriginField />
      <RadiusField browsing={browsing} />
      <View>
        <AppText strong>{t('discover.filters.categories')}</AppText>
        <CategoryChips browsing={browsing} wrap />
      </View>
      <ChipChoice
        label={t('discover.filters.postedWithin')}
        choices={POSTED_WITHIN.map(value => ({
          value,
          label: t(`discover.filters.periods.${value}`),
        }))}
        value={browsing.postedWithin}
        onChange={postedWithin => browsing.change({ postedWithin })}
      />
      <ChipChoice
        label={t('discover.filters.sort')}
        choices={FEED_SORTS.map(value => ({
          value,
          label: t(`discover.filters.sorts.${value}`),
        }))}
        value={browsing.sort}
        onChange={sort => browsing.change({ sort })}
      />
    </Sheet>
  );
}
