import { memo, type ReactElement } from 'react';
import { TabStrip } from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useDistanceWording } from '@item-sharing/shared/hooks';
import {
  sectionReachMetres,
  SECTIONS,
  type Section,
} from '@item-sharing/shared/rules';
import type { Browsing } from './useBrowsing';

export const SectionTabs = memo(function SectionTabs({
  browsing,
}: {
  browsing: Browsing;
}): ReactElement {
  const { t } = useTranslation();
  const wording = useDistanceWording();
  const { radius, filters } = browsing;
  const captionOf = (section: Section): string => {
    if (section === 'recent') return t('discover.lastDay');
    const reach = sectionReachMetres(
      section,
      radius.settledKm,
      filters.withinKm,
    );
    return reach === Infinity
      ? t('discover.anywhere')
      : t('discover.upTo', { length: wording.length(reach).text });
  };
  return (
    <TabStrip
      tabs={SECTIONS.map(value => ({
        value,
        label: t(`discover.sections.${value}`),
        caption: captionOf(value),
      }))}
      value={browsing.section}
      onChange={section => browsing.change({ section })}
    />
  );
});
