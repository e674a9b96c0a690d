import { expect, it } from 'vitest';
import { badgeFor } from './badges';
import {
  milestoneAhead,
  milestoneEarnedBetween,
  milestoneFor,
} from './milestones';
import { yearsInReview } from './year';

it.each([
  [19, undefined, undefined, 'hero'],
  [29, undefined, 30, 'champion'],
  [30, 30, 40, 'champion'],
  [49, 40, undefined, 'champion'],
  [50, undefined, 100, 'legend'],
  [100, 100, 250, 'legend'],
  [499, 250, 500, 'legend'],
  [5000, 500, undefined, 'legend'],
])('at %i gifts wears %s and awaits %s', (count, worn, ahead, badge) => {
  expect(milestoneFor(count)?.from).toBe(worn);
  expect(milestoneAhead(count)?.from).toBe(ahead);
  expect(badgeFor(count)).toBe(badge);
});

it('announces only the latest, once, and no mark after the next badge', () => {
  expect(milestoneEarnedBetween(60, 300)?.from).toBe(250);
  expect(milestoneEarnedBetween(250, 300)).toBeNull();
  expect(milestoneEarnedBetween(20, 55)).toBeNull();
});

it('gives each year the badges that it brought', () => {
  const year = (startsAt: string, count: number) => ({
    startsAt,
    categories: count ? [{ category: 'toys' as const, count }] : [],
    recipientCount: 2,
  });
  const reviewsOf = (last: number, current: number) =>
    yearsInReview({
      givenCount: 4 + last + current,
      factors: [{ category: 'toys', co2Kg: 5, wasteKg: 1 }],
      years: [
        year('2025-12-31T10:00:00Z', last),
        year('2026-12-31T10:00:00Z', current),
      ],
    });
  expect(reviewsOf(6, 3)).toMatchObject([
    { year: 2027, co2Kg: 15, badge: 'hero', badgesEarned: [] },
    { year: 2026, countAtEnd: 10, badgesEarned: ['contributor', 'hero'] },
  ]);
  expect(reviewsOf(0, 0)).toEqual([]);
});
