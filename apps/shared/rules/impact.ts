import { CATEGORIES, type Category } from './categories';

export interface ImpactFactor {
  category: Category;
  co2Kg: number;
  wasteKg: number;
}

/** Whole numbers. */
export interface Impact {
  co2Kg: number;
  wasteKg: number;
  kmNotDriven: number;
  phoneCharges: number;
  treeYears: number;
}

/** The grams of CO2 that one unit of each equivalent stands for. */
export const CO2_GRAMS_PER = {
  kmNotDriven: 200,
  phoneCharges: 8,
  treeYears: 21_000,
} as const;

export const GRAMS_PER_KG = 1000;

export function gramsIn(kg: number): number {
  return Math.round(kg * GRAMS_PER_KG);
}

export interface CategoryCount {
  category: Category;
  count: number;
}

export function totalCount(counts: readonly { count: number }[]): number {
  return counts.reduce((sum, { count }) => sum + count, 0);
}

/** One row for each category that holds a gift. A row with no count is one gift. */
export function countByCategory(
  rows: readonly { category: Category; count?: number }[],
): CategoryCount[] {
  const counts = new Map<Category, number>();
  for (const { category, count = 1 } of rows)
    counts.set(category, (counts.get(category) ?? 0) + count);
  return CATEGORIES.flatMap(category => {
    const count = counts.get(category);
    return count ? [{ category, count }] : [];
  });
}

/** Sums whole grams, which floating point adds exactly, and rounds half up only at the end. */
export function impactOfCounts(
  counts: readonly CategoryCount[],
  factors: readonly ImpactFactor[],
): Impact {
  const gramsOf = (measure: 'co2Kg' | 'wasteKg'): number =>
    counts.reduce((sum, { category, count }) => {
      const factor = factors.find(known => known.category === category);
      return sum + gramsIn(factor?.[measure] ?? 0) * count;
    }, 0);
  return impactOfGrams(gramsOf('co2Kg'), gramsOf('wasteKg'));
}

export function impactOfGrams(co2Grams: number, wasteGrams: number): Impact {
  return {
    co2Kg: Math.round(co2Grams / GRAMS_PER_KG),
    wasteKg: Math.round(wasteGrams / GRAMS_PER_KG),
    kmNotDriven: Math.round(co2Grams / CO2_GRAMS_PER.kmNotDriven),
    phoneCharges: Math.round(co2Grams / CO2_GRAMS_PER.phoneCharges),
    treeYears: Math.round(co2Grams / CO2_GRAMS_PER.treeYears),
  };
}

export function impactOf(
  gifts: readonly { category: Category }[],
  factors: readonly ImpactFactor[],
): Impact {
  return impactOfCounts(
    countByCategory(gifts.map(({ category }) => ({ category }))),
    factors,
  );
}

interface CategoryImpact extends CategoryCount {
  co2Kg: number;
}

/** The category that saved the most CO2 comes first. */
export function impactByCategory(
  counts: readonly CategoryCount[],
  factors: readonly ImpactFactor[],
): CategoryImpact[] {
  return counts
    .map(row => ({ ...row, co2Kg: impactOfCounts([row], factors).co2Kg }))
    .sort((a, b) => b.co2Kg - a.co2Kg || b.count - a.count);
}

/** The most given. Of two that tie, the one that saved more. */
export function topCategory(
  counts: readonly CategoryCount[],
  factors: readonly ImpactFactor[],
): Category | undefined {
  return impactByCategory(counts, factors).sort(
    (a, b) => b.count - a.count || b.co2Kg - a.co2Kg,
  )[0]?.category;
}

export const MONTHS_IN_YEAR = 12;

/** When each of the twelve months up to `last` began in the local time zone, oldest first. */
export function monthStartsUpTo(last: Date): number[] {
  return Array.from({ length: MONTHS_IN_YEAR }, (_, index) =>
    new Date(
      last.getFullYear(),
      last.getMonth() - (MONTHS_IN_YEAR - 1) + index,
    ).getTime(),
  );
}

/** When last year and this one began in the local time zone. */
export function yearStartsUpTo(now: Date): number[] {
  return [-1, 0].map(step => new Date(now.getFullYear() + step, 0).getTime());
}

const HALF_MONTH_MS = 15 * 24 * 60 * 60 * 1000;

/** A day that names a month or a year in every time zone, which its first instant does not. */
export function dayWithin({ startsAt }: { startsAt: string }): Date {
  return new Date(Date.parse(startsAt) + HALF_MONTH_MS);
}
