import fc from 'fast-check';
import { afterEach, describe, expect, it, vi } from 'vitest';
import { CATEGORIES, type Category } from './categories';
import {
  countByCategory,
  dayWithin,
  impactByCategory,
  impactOf,
  monthStartsUpTo,
  topCategory,
  type ImpactFactor,
} from './impact';

const SEEDED = { seed: 4 };
const FACTORS: ImpactFactor[] = [
  { category: 'food', co2Kg: 2, wasteKg: 1 },
  { category: 'furniture', co2Kg: 50, wasteKg: 20 },
  { category: 'electronics', co2Kg: 60, wasteKg: 2 },
  { category: 'clothing', co2Kg: 10, wasteKg: 0.5 },
  { category: 'books', co2Kg: 1, wasteKg: 0.4 },
  { category: 'toys', co2Kg: 5, wasteKg: 0.5 },
  { category: 'other', co2Kg: 5, wasteKg: 1 },
];

const giftsOf = (counts: Partial<Record<Category, number>>) =>
  CATEGORIES.flatMap(category =>
    Array.from({ length: counts[category] ?? 0 }, () => ({ category })),
  );

const anyGifts = fc.array(
  fc.record({ category: fc.constantFrom(...CATEGORIES) }),
  { maxLength: 200, size: 'max' },
);

describe('impactOf', () => {
  it.each([
    [{}, [0, 0, 0, 0, 0]],
    [{ furniture: 1 }, [50, 20, 250, 6250, 2]],
    [{ books: 1 }, [1, 0, 5, 125, 0]],
    // Added one by one in kilograms, this waste comes to 20.499…
    [{ books: 50, toys: 1 }, [55, 21, 275, 6875, 3]],
    [{ clothing: 1 }, [10, 1, 50, 1250, 0]],
    [{ clothing: 1, books: 1 }, [11, 1, 55, 1375, 1]],
  ])(
    'totals %o',
    (counts, [co2Kg, wasteKg, kmNotDriven, phoneCharges, treeYears]) => {
      expect(impactOf(giftsOf(counts), FACTORS)).toEqual({
        co2Kg,
        wasteKg,
        kmNotDriven,
        phoneCharges,
        treeYears,
      });
    },
  );

  it('derives the equivalents from the unrounded CO2', () => {
    const factors = [{ category: 'food', co2Kg: 0.3, wasteKg: 0 }] as const;
    expect(impactOf(giftsOf({ food: 1 }), factors)).toMatchObject({
      co2Kg: 0,
      kmNotDriven: 2,
      phoneCharges: 38,
    });
  });

  it('agrees with integer arithmetic, for any factors in whole grams', () => {
    const gramsByCategory = fc.array(fc.nat(90_000), {
      minLength: 7,
      maxLength: 7,
    });
    const halfUp = (grams: bigint, unit: bigint) =>
      Number((2n * grams + unit) / (2n * unit));
    fc.assert(
      fc.property(anyGifts, gramsByCategory, (gifts, grams) => {
        const factors = CATEGORIES.map((category, index) => ({
          category,
          co2Kg: grams[index]! / 1000,
          wasteKg: grams[index]! / 1000,
        }));
        const sum = gifts.reduce(
          (total, { category }) =>
            total + BigInt(grams[CATEGORIES.indexOf(category)]!),
          0n,
        );
        expect(impactOf(gifts, factors)).toEqual({
          co2Kg: halfUp(sum, 1000n),
          wasteKg: halfUp(sum, 1000n),
          kmNotDriven: halfUp(sum, 200n),
          phoneCharges: halfUp(sum, 8n),
          treeYears: halfUp(sum, 21_000n),
        });
      }),
      SEEDED,
    );
  });
});

describe('impactByCategory', () => {
  it('puts a sofa before ten books, which are still the most given', () => {
    const counts = countByCategory(giftsOf({ books: 10, furniture: 1 }));
    expect(impactByCategory(counts, FACTORS)).toEqual([
      { category: 'furniture', count: 1, co2Kg: 50 },
      { category: 'books', count: 10, co2Kg: 10 },
    ]);
    expect(topCategory(counts, FACTORS)).toBe('books');
  });

  it('adds up to the totals', () => {
    fc.assert(
      fc.property(anyGifts, gifts => {
        const rows = impactByCategory(countByCategory(gifts), FACTORS);
        expect(rows.reduce((sum, { count }) => sum + count, 0)).toBe(
          gifts.length,
        );
        expect(rows.reduce((sum, { co2Kg }) => sum + co2Kg, 0)).toBe(
          impactOf(gifts, FACTORS).co2Kg,
        );
      }),
      SEEDED,
    );
  });
});

describe('the months', () => {
  const monthIn = (timeZone: string, date: Date) =>
    date.toLocaleDateString('en-CA', {
      timeZone,
      year: 'numeric',
      month: '2-digit',
    });

  function chartIn(
    timeZone: string,
    times: string[],
    now = '2026-10-31T12:00:00Z',
  ) {
    vi.stubEnv('TZ', timeZone);
    return monthStartsUpTo(new Date(now)).map((start, index, starts) => {
      const end = starts[index + 1] ?? Infinity;
      const day = dayWithin({ startsAt: new Date(start).toISOString() });
      const within = times.map(Date.parse).filter(t => t >= start && t < end);
      return [monthIn(timeZone, day), within.length] as const;
    });
  }

  afterEach(() => vi.unstubAllEnvs());

  it.each([
    ['Europe/Paris', '2026-08-31T22:30:00Z', '2026-09'],
    ['Europe/Paris', '2026-08-31T21:59:59Z', '2026-08'],
    ['America/Mexico_City', '2026-09-01T02:00:00Z', '2026-08'],
    ['America/Mexico_City', '2026-09-01T06:00:00Z', '2026-09'],
    ['Europe/Paris', '2025-12-31T23:00:00Z', '2026-01'],
    ['Europe/Paris', '2025-10-31T23:00:00Z', '2025-11'],
  ])('in %s puts a gift at %s in %s', (timeZone, givenAt, month) => {
    expect(chartIn(timeZone, [givenAt]).filter(([, count]) => count)).toEqual([
      [month, 1],
    ]);
  });

  it('has twelve months, empty ones included, even when today is a 31st', () => {
    expect(
      chartIn('Europe/Paris', [])
        .map(([month]) => month)
        .join(' '),
    ).toBe(
      '2025-11 2025-12 2026-01 2026-02 2026-03 2026-04 2026-05 2026-06 2026-07 2026-08 2026-09 2026-10',
    );
  });

  it('leaves out the same month of last year', () => {
    expect(
      chartIn('Europe/Paris', ['2025-10-31T22:59:59Z']).filter(
        ([, count]) => count,
      ),
    ).toEqual([]);
  });

  it('agrees with Intl on the month of every gift, in any zone', () => {
    const zones = fc.constantFrom(
      'Europe/Paris',
      'America/Mexico_City',
      'Pacific/Kiritimati',
      'Pacific/Pago_Pago',
      'Asia/Kathmandu',
    );
    const nearMonthStart = fc
      .tuple(fc.nat(15), fc.integer({ min: -900, max: 900 }))
      .map(([month, minutes]) =>
        new Date(Date.UTC(2025, 6 + month, 1, 0, minutes)).toISOString(),
      );
    fc.assert(
      fc.property(zones, fc.array(nearMonthStart), (timeZone, times) => {
        const months = times.map(time => monthIn(timeZone, new Date(time)));
        for (const [month, count] of chartIn(timeZone, times)) {
          expect(count).toBe(months.filter(given => given === month).length);
        }
      }),
      SEEDED,
    );
  });
});
