import { faChevronRight } from '@fortawesome/free-solid-svg-icons/faChevronRight';
import { faLeaf } from '@fortawesome/free-solid-svg-icons/faLeaf';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  FrostedCard,
  Icon,
  Tappable,
  AppText,
} from '@item-sharing/shared/components';
import {
  useBadgeWording,
  useGifts,
  useImpact,
  useIsPainted,
} from '@item-sharing/shared/hooks';
import { SIZE, SPACE } from '@item-sharing/shared/constants';
import {
  useAccount,
  useLanguage,
  usePalette,
  useTranslation,
} from '@item-sharing/shared/contexts';
import { formatNumber, impactOfCounts } from '@item-sharing/shared/rules';
import { Figure } from '../../components/badges/Figure';
import { NextBadge } from '../../components/badges/NextBadge';
import { useImpactAhead } from './useImpactAhead';

/** The three counts, the way to the next badge, and the door to Impact. */
export function RecordCard(): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const language = useLanguage();
  const rule = { borderColor: usePalette().divider };
  const { giftsFigure, kilograms } = useBadgeWording();
  const { givenCount, collectedCount } = useAccount();
  const summary = useImpact().data;
  // So that the gift wall opens offline, even if it was never visited.
  useGifts(useIsPainted());
  useImpactAhead();

  return (
    <FrostedCard style={styles.card}>
      <View style={[styles.counts, rule]}>
        <Figure {...giftsFigure(givenCount)} />
        <Figure
          amount={formatNumber(collectedCount, language)}
          caption={t('profile.collected', { count: collectedCount })}
        />
        <Figure
          amount={
            summary
              ? kilograms(
                  impactOfCounts(summary.categories, summary.factors).co2Kg,
                )
              : '–'
          }
          caption={t('impact.totals.co2Kg')}
          isEstimate={Boolean(summary?.givenCount)}
        />
      </View>
      <NextBadge givenCount={givenCount} />
      <Tappable
        onPress={() => navigation.navigate('Impact')}
        style={[styles.link, rule]}
      >
        <Icon icon={faLeaf} tone="success" />
        <AppText size="row" strong style={styles.label}>
          {t('common.screens.impact')}
        </AppText>
        <Icon icon={faChevronRight} size={14} tone="inputBorder" />
      </Tappable>
    </FrostedCard>
  );
}

const styles = StyleSheet.create({
  card: { paddingBottom: 0 },
  counts: {
    flexDirection: 'row',
    gap: SPACE.hair,
    paddingBottom: SPACE.gap,
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
  link: {
    minHeight: SIZE.button,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.gap,
    borderTopWidth: StyleSheet.hairlineWidth,
  },
  label: { flex: 1 },
});
