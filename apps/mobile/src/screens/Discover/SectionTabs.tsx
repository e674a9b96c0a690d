import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { TabStrip } from '@item-sharing/shared/components';
import { useDistanceWording } from '@item-sharing/shared/hooks';
import { SECTIONS, type Section } from '@item-sharing/shared/rules';
import { reachOf } from '@item-sharing/shared/services';
import type { Browsing } from './useBrowsing';

export const SectionTabs = memo(function SectionTabs({
  browsing,
}: {
  browsing: Browsing;
}): ReactElement {
  const { t } = useTranslation();
  const wording = useDistanceWording();
  const captionOf = (section: Section): string => {
    if (section === 'recent') return t('discover.lastDay');
    const reach = reachOf({ ...browsing.filters, section });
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
