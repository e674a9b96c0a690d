import {
  countByCategory,
  impactOfCounts,
  monthStartsUpTo,
  MONTHS_IN_YEAR,
  totalCount,
  type Category,
  type Impact,
  type ImpactFactor,
} from '@item-sharing/shared/rules';
import type { Store } from '../../db';

export interface Totals extends Impact {
  givenCount: number;
  giverCount: number;
}

export interface YearFigures {
  year: number;
  total: Totals;
  months: (Totals & { start: Date })[];
  /** The one that saved the most CO2 comes first. */
  categories: (Totals & { category: Category })[];
  factors: ImpactFactor[];
}

/** The year and its months are those of this process's time zone. */
export async function figuresOf(
  store: Store,
  year: number,
  factors: ImpactFactor[],
): Promise<YearFigures> {
  const starts = monthStartsUpTo(new Date(year, MONTHS_IN_YEAR - 1));
  const end = new Date(year + 1, 0).getTime();
  const all = await store.gifts.countByGiver(starts, end);
  const totalsOf = (rows: typeof all): Totals => ({
    givenCount: totalCount(rows),
    giverCount: new Set(rows.map(row => row.owner_key)).size,
    ...impactOfCounts(countByCategory(rows), factors),
  });
  return {
    year,
    factors,
    total: totalsOf(all),
    months: starts.map((start, period) => ({
      start: new Date(start),
      ...totalsOf(all.filter(row => row.period === period)),
    })),
    categories: factors
      .map(({ category }) => ({
        category,
        ...totalsOf(all.filter(row => row.category === category)),
      }))
      .sort((a, b) => b.co2Kg - a.co2Kg),
  };
}
