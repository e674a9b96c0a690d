import { use, useMemo } from 'react';
import { AccountContext, useLanguage, useTranslation } from '../contexts';
import {
  badgeFor,
  formatKilograms,
  formatNumber,
  UNIT_METRES,
  type Badge,
  type BadgeProgress,
  type Impact,
  type Milestone,
} from '../rules';

const UNITS: Record<keyof Impact, string> = {
  co2Kg: '\u00a0kg',
  wasteKg: '\u00a0kg',
  kmNotDriven: '\u00a0km',
  phoneCharges: '',
  treeYears: '',
};

export interface CaptionedAmount {
  amount: string;
  caption: string;
}

interface BadgeWording {
  badgeName: (badge: Badge) => string;
  /** "Second star" */
  milestoneName: (milestone: Milestone) => string;
  /** That of the milestone if there is one, else of the badge. */
  motto: (badge: Badge, milestone: Milestone | null) => string;
  /** "Hero: 12 items given" */
  summary: (givenCount: number) => string;
  /** "3 more to Hero" and "7 / 10" */
  progress: (
    givenCount: number,
    ahead: BadgeProgress,
  ) => { label: string; reading: string };
  /** "1,250 kg", or "0.4 kg" for a factor. Exact to the gram. */
  kilograms: (kg: number) => string;
  /** "12" and "items given" */
  giftsFigure: (count: number) => CaptionedAmount;
  /** "≈ 50 kg" and "CO₂ saved", where there is no room for "about". */
  co2Figure: (kg: number) => CaptionedAmount;
  /** "250 km" and "not driven" */
  total: (measure: keyof Impact, count: number) => CaptionedAmount;
}

export function useBadgeWording(): BadgeWording {
  const { t } = useTranslation();
  const language = useLanguage();
  const isInMiles = use(AccountContext)?.distanceUnit === 'mi';
  return useMemo(() => {
    const badgeName = (badge: Badge): string => t(`badges.names.${badge}`);
    const kilograms = (kg: number): string => formatKilograms(kg, language);
    return {
      badgeName,
      milestoneName: ({ from }) => t(`badges.milestones.names.at${from}`),
      motto: (badge, milestone) =>
        t(
          milestone
            ? `badges.milestones.mottos.at${milestone.from}`
            : `badges.mottos.${badge}`,
        ),
      summary: count => {
        const badge = badgeFor(count);
        return badge
          ? t('badges.summary', {
              badge: badgeName(badge),
              given: t('badges.given', { count }),
            })
          : t('badges.none');
      },
      progress: (count, { remaining, next, target }) => ({
        label: t('badges.progress.remaining', {
          count: remaining,
          badge: badgeName(next),
        }),
        reading: t('badges.progress.reading', { count, target }),
      }),
      kilograms,
      giftsFigure: count => ({
        amount: formatNumber(count, language),
        caption: t('badges.givenCaption', { count }),
      }),
      co2Figure: kg => ({
        amount: `≈\u00a0${kilograms(kg)}`,
        caption: t('impact.totals.co2Kg'),
      }),
      total: (measure, count) => {
        const miles = Math.round((count * 1000) / UNIT_METRES.mi);
        const amount =
          measure === 'kmNotDriven' && isInMiles
            ? `${formatNumber(miles, language)}\u00a0mi`
            : formatNumber(count, language) + UNITS[measure];
        return {
          amount,
          caption: t(`impact.totals.${measure}`, { count }),
        };
      },
    };
  }, [t, language, isInMiles]);
}
