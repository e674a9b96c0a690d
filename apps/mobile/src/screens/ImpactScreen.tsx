import { useState, type ReactElement } from 'react';
import {
  AfterFirstPaint,
  OfflineBanner,
  QueryFallback,
  TabStrip,
} from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useGifts, useImpact } from '@item-sharing/shared/hooks';
import { GiftWall } from './Impact/GiftWall';
import { Overview } from './Impact/Overview';

const TABS = ['overview', 'wall'] as const;

export function ImpactScreen(): ReactElement {
  const { t } = useTranslation();
  const [tab, setTab] = useState<(typeof TABS)[number]>('overview');
  const query = useImpact();
  // Loads with the screen, so that its tab opens at once.
  const gifts = useGifts();
  const summary = query.data;
  if (!summary) return <QueryFallback query={query} />;

  return (
    <>
      <OfflineBanner error={query.error} />
      {summary.givenCount > 0 && (
        <TabStrip
          tabs={TABS.map(value => ({
            value,
            label: t(`impact.tabs.${value}`),
          }))}
          value={tab}
          onChange={setTab}
        />
      )}
      <AfterFirstPaint key={tab}>
        {tab === 'wall' ? (
          <GiftWall query={gifts} factors={summary.factors} />
        ) : (
          <Overview summary={summary} />
        )}
      </AfterFirstPaint>
    </>
  );
}
