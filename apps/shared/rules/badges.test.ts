import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import {
  BADGE_LADDER,
  badgeEarnedBetween,
  badgeFor,
  ladderOf,
  progressOf,
} from './badges';

const SEEDED = { seed: 4 };
const counts = fc.nat(120);
const rankOf = (count: number) =>
  BADGE_LADDER.findIndex(({ badge }) => badge === badgeFor(count));

describe('badgeFor', () => {
  it.each([
    [0, null],
    [1, 'beginner'],
    [4, 'beginner'],
    [5, 'contributor'],
    [9, 'contributor'],
    [10, 'hero'],
    [19, 'hero'],
    [20, 'champion'],
    [49, 'champion'],
    [50, 'legend'],
    [5000, 'legend'],
  ])('gives %i gifts the badge %s', (count, badge) => {
    expect(badgeFor(count)).toBe(badge);
  });

  it('never takes a badge back as the count grows', () => {
    fc.assert(
      fc.property(
        counts,
        counts,
        (count, more) => rankOf(count + more) >= rankOf(count),
      ),
      SEEDED,
    );
  });
});

describe('progressOf', () => {
  it.each([
    [0, 'beginner', 1, 1, 0],
    [1, 'contributor', 5, 4, 0.2],
    [4, 'contributor', 5, 1, 0.8],
    [5, 'hero', 10, 5, 0.5],
    [7, 'hero', 10, 3, 0.7],
    [19, 'champion', 20, 1, 0.95],
    [20, 'legend', 50, 30, 0.4],
    [49, 'legend', 50, 1, 0.98],
  ])(
    'leads from %i gifts to %s',
    (count, next, target, remaining, fraction) => {
      expect(progressOf(count)).toEqual({ next, target, remaining, fraction });
    },
  );

  it.each([50, 51, 5000])('has no next badge at %i', count => {
    expect(progressOf(count)).toBeNull();
  });

  it('promises the badge for exactly the remaining gifts', () => {
    fc.assert(
      fc.property(fc.nat(49), count => {
        const { next, remaining } = progressOf(count)!;
        expect(badgeFor(count + remaining)).toBe(next);
        expect(badgeFor(count + remaining - 1)).toBe(badgeFor(count));
      }),
      SEEDED,
    );
  });
});

describe('badgeEarnedBetween', () => {
  it.each([
    [0, 0, null],
    [0, 1, 'beginner'],
    [1, 4, null],
    [4, 5, 'contributor'],
    [5, 5, null],
    [0, 12, 'hero'],
    [12, 19, null],
    [49, 50, 'legend'],
    [50, 500, null],
    [10, 5, null],
  ])('from %i to %i is %s', (before, after, badge) => {
    expect(badgeEarnedBetween(before, after)).toBe(badge);
  });

  it('names no badge twice and ends on the highest, however gifts are grouped', () => {
    fc.assert(
      fc.property(fc.array(fc.nat(15)), batches => {
        let count = 0;
        const earned = batches.flatMap(
          batch => badgeEarnedBetween(count, (count += batch)) ?? [],
        );
        expect(new Set(earned).size).toBe(earned.length);
        expect(earned.at(-1) ?? null).toBe(badgeFor(count));
      }),
      SEEDED,
    );
  });
});

describe('ladderOf', () => {
  const giftsUpTo = (count: number) =>
    Array.from({ length: count }, (_, index) => ({ number: index + 1 }));

  it('gives each badge its range', () => {
    expect(ladderOf(0).map(({ from, to }) => [from, to])).toEqual([
      [1, 4],
      [5, 9],
      [10, 19],
      [20, 49],
      [50, null],
    ]);
  });

  it('credits the 1st, 5th, 10th, 20th and 50th gift', () => {
    expect(
      ladderOf(73, giftsUpTo(73)).map(({ earnedBy }) => earnedBy?.number),
    ).toEqual([1, 5, 10, 20, 50]);
  });

  it('knows no gift from a count alone', () => {
    expect(ladderOf(12).filter(({ earnedBy }) => earnedBy)).toEqual([]);
  });

  it('unlocks the rungs up to the current badge, and no other', () => {
    fc.assert(
      fc.property(counts, count => {
        ladderOf(count, giftsUpTo(count)).forEach((rung, rank) => {
          expect(rung.isEarned).toBe(rank <= rankOf(count));
          expect(rung.earnedBy !== undefined).toBe(rung.isEarned);
        });
      }),
      SEEDED,
    );
  });
});
