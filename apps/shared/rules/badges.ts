/** Each badge and the gift that earns it, lowest first. */
export const BADGE_LADDER = [
  { badge: 'beginner', from: 1 },
  { badge: 'contributor', from: 5 },
  { badge: 'hero', from: 10 },
  { badge: 'champion', from: 20 },
  { badge: 'legend', from: 50 },
] as const;

type BadgeStep = (typeof BADGE_LADDER)[number];
export type Badge = BadgeStep['badge'];

export function stepReached(givenCount: number): BadgeStep | null {
  return BADGE_LADDER.filter(({ from }) => givenCount >= from).pop() ?? null;
}

function stepAhead(givenCount: number): BadgeStep | null {
  return BADGE_LADDER.find(({ from }) => givenCount < from) ?? null;
}

export function badgeFor(givenCount: number): Badge | null {
  return stepReached(givenCount)?.badge ?? null;
}

export interface BadgeProgress {
  next: Badge;
  target: number;
  remaining: number;
  /** The count over the target, so that the bar agrees with its "7 / 10". */
  fraction: number;
}

/** Null for a Legend, who has no next badge. */
export function progressOf(givenCount: number): BadgeProgress | null {
  const step = stepAhead(givenCount);
  return (
    step && {
      next: step.badge,
      target: step.from,
      remaining: step.from - givenCount,
      fraction: givenCount / step.from,
    }
  );
}

/** The highest badge earned as the count went from `before` to `after`, if any was. */
export function badgeEarnedBetween(
  before: number,
  after: number,
): Badge | null {
  const step = stepReached(after);
  return step && step.from > before ? step.badge : null;
}

export interface LadderRung<Gift> {
  badge: Badge;
  from: number;
  /** Null on the last rung. */
  to: number | null;
  isEarned: boolean;
  earnedBy: Gift | undefined;
}

/** Only their giver knows the `gifts`: others have just the count. */
export function ladderOf<Gift extends { number: number }>(
  givenCount: number,
  gifts: readonly Gift[] = [],
): LadderRung<Gift>[] {
  return BADGE_LADDER.map(({ badge, from }) => {
    const next = stepAhead(from);
    return {
      badge,
      from,
      to: next && next.from - 1,
      isEarned: givenCount >= from,
      earnedBy: gifts.find(({ number }) => number === from),
    };
  });
}
