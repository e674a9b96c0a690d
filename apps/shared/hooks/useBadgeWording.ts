import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { useLanguage } from '../contexts';
import {
  badgeFor,
  formatNumber,
  type Badge,
  type BadgeProgress,
  type Impact,
} from '../rules';

const UNITS = {
  co2Kg: 'impact.kg',
  wasteKg: 'impact.kg',
  kmNotDriven: 'impact.km',
  phoneCharges: null,
  treeYears: null,
} as const;

interface BadgeWording {
  badgeName: (badge: Badge) => string;
  /** "Hero: 12 items given" */
  summary: (givenCount: number) => string;
  /** "3 more to Hero" and "7 / 10" */
  progress: (
    givenCount: number,
    ahead: BadgeProgress,
  ) => { label: string; reading: string };
  /** "1,250 kg", or "0.4 kg" for a factor. Exact to the gram. */
  kilograms: (kg: number) => string;
  /** "250 km" and "not driven" */
  total: (
    measure: keyof Impact,
    impact: Impact,
  ) => { amount: string; caption: string };
}

export function useBadgeWording(): BadgeWording {
  const { t } = useTranslation();
  const language = useLanguage();
  return useMemo(() => {
    const badgeName = (badge: Badge): string => t(`badges.names.${badge}`);
    // Three decimals, less their trailing zeros.
    const kilograms = (kg: number): string =>
      t('impact.kg', {
        amount: formatNumber(kg, language, 3).replace(/\D000$|0{1,2}$/, ''),
      });
    return {
      badgeName,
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
      total: (measure, impact) => {
        const count = impact[measure];
        const amount = formatNumber(count, language);
        const unit = UNITS[measure];
        return {
          amount: unit ? t(unit, { amount }) : amount,
          caption: t(`impact.totals.${measure}`, { count }),
        };
      },
    };
  }, [t, language]);
}
