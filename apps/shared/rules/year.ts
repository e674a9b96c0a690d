import { BADGE_LADDER, badgeFor, type Badge } from './badges';
import type { Category } from './categories';
import {
  dayWithin,
  impactOfCounts,
  topCategory,
  totalCount,
  type CategoryCount,
  type ImpactFactor,
} from './impact';

export interface YearInReview {
  year: number;
  givenCount: number;
  recipientCount: number;
  co2Kg: number;
  topCategory: Category;
  /** Lowest first. */
  badgesEarned: Badge[];
  /** All of the giver's gifts by the year's end, and their badge then. */
  countAtEnd: number;
  badge: Badge;
}

interface Giving {
  givenCount: number;
  factors: readonly ImpactFactor[];
  /** Oldest first, up to the present. */
  years: readonly {
    startsAt: string;
    categories: CategoryCount[];
    recipientCount: number;
  }[];
}

/** The years that hold a gift, latest first. */
export function yearsInReview(giving: Giving): YearInReview[] {
  const reviews: YearInReview[] = [];
  let countAtEnd = giving.givenCount;
  for (const period of [...giving.years].reverse()) {
    const { categories, recipientCount } = period;
    const givenCount = totalCount(categories);
    const countBefore = countAtEnd - givenCount;
    const top = topCategory(categories, giving.factors);
    const badge = badgeFor(countAtEnd);
    if (top && badge) {
      reviews.push({
        year: dayWithin(period).getFullYear(),
        givenCount,
        recipientCount,
        co2Kg: impactOfCounts(categories, giving.factors).co2Kg,
        topCategory: top,
        badgesEarned: BADGE_LADDER.filter(
          ({ from }) => from > countBefore && from <= countAtEnd,
        ).map(step => step.badge),
        countAtEnd,
        badge,
      });
    }
    countAtEnd = countBefore;
  }
  return reviews;
}
