import { BADGE_LADDER, badgeFor } from './badges';

/** What an emblem gains after its badge: marks on the Champion's, stars on the Legend's. None is a badge. */
export const MILESTONES = [
  { from: 30, kind: 'mark', level: 1 },
  { from: 40, kind: 'mark', level: 2 },
  { from: 100, kind: 'star', level: 1 },
  { from: 250, kind: 'star', level: 2 },
  { from: 500, kind: 'star', level: 3 },
] as const;

export type Milestone = (typeof MILESTONES)[number];

/** The numbers of the gifts that earn a badge, a mark or a star. */
export const NOTABLE_GIFTS: readonly number[] = [
  ...BADGE_LADDER,
  ...MILESTONES,
].map(({ from }) => from);

/** Those that belong to this count's badge, reached or not. */
export function milestonesOfBadge(givenCount: number): Milestone[] {
  const badge = badgeFor(givenCount);
  return MILESTONES.filter(({ from }) => badgeFor(from) === badge);
}

/** The mark or star that the emblem shows at this count. A new badge starts with none. */
export function milestoneFor(givenCount: number): Milestone | null {
  return (
    milestonesOfBadge(givenCount)
      .filter(({ from }) => givenCount >= from)
      .pop() ?? null
  );
}

/** The next one, unless a badge comes first. */
export function milestoneAhead(givenCount: number): Milestone | null {
  return (
    milestonesOfBadge(givenCount).find(({ from }) => givenCount < from) ?? null
  );
}

/** The mark or star that the emblem gained, and still shows, as the count went from `before` to `after`. */
export function milestoneEarnedBetween(
  before: number,
  after: number,
): Milestone | null {
  const milestone = milestoneFor(after);
  return milestone && milestone.from > before ? milestone : null;
}
