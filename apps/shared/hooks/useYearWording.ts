import { useLanguage, useTranslation } from '../contexts';
import { formatNumber, type YearInReview } from '../rules';
import { useBadgeWording, type CaptionedAmount } from './useBadgeWording';

interface YearWording {
  figures: CaptionedAmount[];
  /** "3 new badges, from Beginner to Hero" */
  earned: string;
  /** "Most given: Books" */
  top: string;
}

export function useYearWording(review: YearInReview): YearWording {
  const { t } = useTranslation();
  const language = useLanguage();
  const { badgeName, giftsFigure, co2Figure } = useBadgeWording();
  const { givenCount, recipientCount, badge, badgesEarned } = review;
  return {
    figures: [
      giftsFigure(givenCount),
      {
        amount: formatNumber(recipientCount, language),
        caption: t('impact.year.neighbours', { count: recipientCount }),
      },
      co2Figure(review.co2Kg),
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
