import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import {
  FrostedCard,
  OfflineBanner,
  QueryFallback,
} from '@item-sharing/shared/components';
import { BadgeLadder } from '@item-sharing/shared/components/badges';
import { SPACE } from '@item-sharing/shared/constants';
import { useImpact } from '@item-sharing/shared/hooks';
import { impactOf } from '@item-sharing/shared/rules';
import { ScrollingScreen } from '../components/ScreenFrame';
import { CategoryCard } from './Impact/CategoryCard';
import { MethodCard } from './Impact/MethodCard';
import { MonthsCard } from './Impact/MonthsCard';
import { BadgeCard } from './Impact/BadgeCard';
import { TotalsCard } from './Impact/TotalsCard';

export function ImpactScreen(): ReactElement {
  const { t } = useTranslation();
  const query = useImpact();
  if (!query.data) return <QueryFallback query={query} />;

  const { gifts, factors } = query.data;
  const impact = impactOf(gifts, factors);
  const hasGiven = gifts.length > 0;
  return (
    <>
      <OfflineBanner error={query.error} />
      <ScrollingScreen contentContainerStyle={styles.cards}>
        <BadgeCard givenCount={gifts.length} co2Kg={impact.co2Kg} />
        <TotalsCard impact={impact} hasGiven={hasGiven} />
        {hasGiven && <MonthsCard gifts={gifts} />}
        {hasGiven && <CategoryCard gifts={gifts} factors={factors} />}
        <FrostedCard title={t('badges.ladder.title')}>
          <BadgeLadder givenCount={gifts.length} gifts={gifts} />
        </FrostedCard>
        <MethodCard factors={factors} />
      </ScrollingScreen>
    </>
  );
}

const styles = StyleSheet.create({
  cards: { gap: SPACE.gutter, paddingTop: SPACE.gutter },
});
