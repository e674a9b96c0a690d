import { faEarthEurope } from '@fortawesome/free-solid-svg-icons/faEarthEurope';
import { faLocationDot } from '@fortawesome/free-solid-svg-icons/faLocationDot';
import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  AppText,
  common,
  FrostedCard,
  IconText,
  ProgressBar,
  QueryFallback,
  type IconDefinition,
} from '@item-sharing/shared/components';
import { CORNER, SPACE } from '@item-sharing/shared/constants';
import {
  useLanguage,
  usePalette,
  useTranslation,
} from '@item-sharing/shared/contexts';
import {
  useBadgeWording,
  useDistanceWording,
} from '@item-sharing/shared/hooks';
import { AREA_METRES, formatNumber } from '@item-sharing/shared/rules';
import type { CommunityImpact } from '@item-sharing/shared/schemas';
import { Figure } from '../../components/badges/Figure';
import { useCommunity } from '../../hooks/useCommunity';
import { useCommunityImpact } from './useCommunityImpact';

/** What everyone's gifts add up to. It names nobody, and ranks nobody. */
export function TogetherCard(): ReactElement {
  const { t } = useTranslation();
  const { near, everywhere } = useCommunityImpact();
  const radius = useDistanceWording().length(AREA_METRES);
  const name = useCommunity().data?.name;
  return (
    <FrostedCard title={t('impact.together.title')}>
      {near && (
        <CommunityTotals
          icon={faLocationDot}
          title={t('impact.together.near', { radius: radius.text })}
          query={near}
        />
      )}
      <CommunityTotals
        icon={faEarthEurope}
        title={name || t('impact.together.everywhere')}
        query={everywhere}
      />
    </FrostedCard>
  );
}

function CommunityTotals({
  icon,
  title,
  query,
}: {
  icon: IconDefinition;
  title: string;
  query: UseQueryResult<CommunityImpact>;
}): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const { data } = query;
  return (
    <View
      role="group"
      aria-label={title}
      style={[styles.scope, { backgroundColor: colors.primaryWash }]}
    >
      <IconText
        icon={icon}
        iconSize={16}
        iconTone="primary"
        text={title}
        size="body"
        tone="text"
        strong
      />
      {!data && <QueryFallback query={query} />}
      {data?.givenCount === 0 && (
        <AppText tone="muted">{t('impact.together.none')}</AppText>
      )}
      {data && data.givenCount > 0 && <Totals {...data} />}
    </View>
  );
}

function Totals(totals: CommunityImpact): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const { total, giftsFigure } = useBadgeWording();
  const { givenCount, giverCount, ownCount } = totals;
  const percent = (100 * ownCount) / givenCount;
  return (
    <>
      <View style={common.sideBySide}>
        <Figure {...giftsFigure(givenCount)} />
        <Figure
          amount={formatNumber(giverCount, language)}
          caption={t('impact.together.givers', { count: giverCount })}
        />
      </View>
      <View style={common.sideBySide}>
        <Figure {...total('co2Kg', totals.co2Kg)} isEstimate />
        <Figure {...total('wasteKg', totals.wasteKg)} isEstimate />
      </View>
      {ownCount > 0 && (
        <ProgressBar
          label={t('impact.together.own', { count: ownCount })}
          reading={
            percent < 1
              ? t('impact.together.underOnePercent')
              : t('impact.together.percent', {
                  // Only all of them is 100%.
                  percent: Math.min(
                    Math.round(percent),
                    ownCount < givenCount ? 99 : 100,
                  ),
                })
          }
          fraction={Math.max(1, percent) / 100}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  scope: { gap: SPACE.gap, padding: SPACE.gap, borderRadius: CORNER.card },
});
