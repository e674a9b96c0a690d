import { useTranslation } from 'react-i18next';
import { useLanguage } from '../contexts';
import { formatNumber, type YearInReview } from '../rules';
import { useBadgeWording } from './useBadgeWording';

interface YearWording {
  figures: { amount: string; caption: string }[];
  /** "3 new badges, from Beginner to Hero" */
  earned: string;
  /** "Most given: Books" */
  top: string;
}

export function useYearWording(review: YearInReview): YearWording {
  const { t } = useTranslation();
  const language = useLanguage();
  const { badgeName, roughKilograms } = useBadgeWording();
  const { givenCount, recipientCount, badge, badgesEarned } = review;
  return {
    figures: [
      {
        amount: formatNumber(givenCount, language),
        caption: t('badges.givenCaption', { count: givenCount }),
      },
      {
        amount: formatNumber(recipientCount, language),
        caption: t('impact.year.neighbours', { count: recipientCount }),
      },
      {
        amount: roughKilograms(review.co2Kg),
        caption: t('impact.totals.co2Kg'),
      },
    ],
    earned:
      badgesEarned.length > 0
        ? t('impact.year.earned', {
            count: badgesEarned.length,
            first: badgeName(badgesEarned[0] ?? badge),
            badge: badgeName(badge),
          })
        : t('impact.year.worn', { badge: badgeName(badge) }),
    top: t('impact.year.top', {
      category: t(`common.categories.${review.topCategory}`),
    }),
  };
}
