import { useIsFocused } from '@react-navigation/native';
import { memo, useState, type ReactElement, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { AfterFirstPaint, FrostedCard } from '@item-sharing/shared/components';
import { BadgeLadder } from '@item-sharing/shared/components/badges';
import { SPACE } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { impactOfCounts } from '@item-sharing/shared/rules';
import type { ImpactSummary } from '@item-sharing/shared/schemas';
import { ScrollingScreen } from '../../components/ScreenFrame';
import { BadgeCard } from './BadgeCard';
import { CategoryCard } from './CategoryCard';
import { FirstGiftCard } from './FirstGiftCard';
import { MethodCard } from './MethodCard';
import { MonthsCard } from './MonthsCard';
import { TogetherCard } from './TogetherCard';
import { TotalsCard } from './TotalsCard';
import { YearCard } from './YearCard';

/** Drawn after the first paint, and not while the screen is only preloaded, since these cards call the server. */
function BelowTheFold({ children }: { children: ReactNode }): ReactNode {
  const isFocused = useIsFocused();
  const [wasOpened, setWasOpened] = useState(isFocused);
  if (isFocused && !wasOpened) setWasOpened(true);
  return wasOpened && <AfterFirstPaint>{children}</AfterFirstPaint>;
}

export const Overview = memo(function Overview({
  summary,
}: {
  summary: ImpactSummary;
}): ReactElement {
  const { t } = useTranslation();
  const { givenCount, categories, months, notableGifts, factors } = summary;
  const impact = impactOfCounts(categories, factors);
  const hasGiven = givenCount > 0;
  return (
    <ScrollingScreen contentContainerStyle={styles.cards}>
      <BadgeCard givenCount={givenCount} co2Kg={impact.co2Kg} />
      {hasGiven ? (
        <TotalsCard title={t('impact.totals.title')} impact={impact} />
      ) : (
        <FirstGiftCard factors={factors} />
      )}
      {hasGiven && <MonthsCard months={months} />}
      <BelowTheFold>
        {hasGiven && <CategoryCard counts={categories} factors={factors} />}
        <TogetherCard />
        {/* Later still, so that Together's calls are on their way meanwhile. */}
        <AfterFirstPaint>
          <YearCard summary={summary} />
          <FrostedCard title={t('badges.ladder.title')}>
            <BadgeLadder givenCount={givenCount} gifts={notableGifts} />
          </FrostedCard>
          <MethodCard factors={factors} />
        </AfterFirstPaint>
      </BelowTheFold>
    </ScrollingScreen>
  );
});

const styles = StyleSheet.create({
  cards: { gap: SPACE.gutter, paddingTop: SPACE.gutter },
});
