import {
  countByCategory,
  milestoneFor,
  NOTABLE_GIFTS,
  stepReached,
  totalCount,
  type ImpactFactor,
} from '@item-sharing/shared/rules';
import type {
  CelebrationClaim,
  CelebrationGrant,
  ImpactRecord,
  ImpactSummary,
  ImpactSummaryQuery,
  Page,
  PageQuery,
  WallGift,
} from '@item-sharing/shared/schemas';
import {
  everyPage,
  mapPage,
  type Store,
  type UserRow,
  type Viewer,
} from '../../db';
import type { Streamed } from '../../streamed';
import { isoTime } from '../../time';
import { toNumberedGift, toWallGift } from '../../views/gift.view';

const GIFTS_PER_PAGE = 1000;

function startsIn(list: string | undefined): number[] {
  return (list?.split(',') ?? []).map(Number).sort((a, b) => a - b);
}

function inPeriod<Row extends { period: number }>(
  rows: Row[],
  period: number,
): Row[] {
  return rows.filter(row => row.period === period);
}

/** A badge's celebration shows the emblem as it then is, so it covers the marks and stars on it. */
function acknowledgedCountOf(user: UserRow): number {
  return Math.max(user.acknowledged_count, user.celebrated_count);
}

/** The facts from which the device derives badges and totals. */
export class ImpactService {
  constructor(
    private readonly store: Store,
    private readonly factors: ImpactFactor[],
  ) {}

  recordOf(viewer: Viewer): Streamed<ImpactRecord> {
    return {
      gifts: everyPage(
        page =>
          this.store.gifts.oldestOf(viewer.key, {
            ...page,
            limit: GIFTS_PER_PAGE,
          }),
        gifts =>
          gifts.map(({ id, title, category, given_at }) => ({
            itemId: id,
            title,
            category,
            givenAt: isoTime(given_at),
          })),
      ),
      factors: this.factors,
    };
  }

  /** The caller says when its months and years begin, since only it knows its time zone. */
  async summaryOf(
    viewer: Viewer,
    query: ImpactSummaryQuery,
  ): Promise<ImpactSummary> {
    const { gifts, users } = this.store;
    const [months, years] = [startsIn(query.months), startsIn(query.years)];
    // Read first, so that the reads below hold every gift that it counts.
    const byMonth = await gifts.countByPeriod(viewer.key, months);
    const [byYear, recipients, notable, user] = await Promise.all([
      gifts.countByPeriod(viewer.key, years),
      gifts.countRecipientsByPeriod(viewer.key, years),
      gifts.withNumbers(viewer.key, NOTABLE_GIFTS),
      users.byKey(viewer.key),
    ]);
    return {
      givenCount: totalCount(byMonth),
      acknowledgedCount: acknowledgedCountOf(user),
      categories: countByCategory(byMonth),
      months: months.map((start, period) => ({
        startsAt: isoTime(start),
        count: totalCount(inPeriod(byMonth, period)),
      })),
      years: years.map((start, period) => ({
        startsAt: isoTime(start),
        categories: countByCategory(inPeriod(byYear, period)),
        recipientCount: totalCount(inPeriod(recipients, period)),
      })),
      notableGifts: notable.map(toNumberedGift),
      factors: this.factors,
    };
  }

  async wallOf(viewer: Viewer, page: PageQuery): Promise<Page<WallGift>> {
    return mapPage(
      await this.store.gifts.latestOf(viewer.key, page),
      toWallGift,
    );
  }

  /** Of several devices that see something new, the first to ask shows it, and may ask again if the answer is lost. */
  claimCelebration(
    viewer: Viewer,
    { claimId, givenCount, milestone }: CelebrationClaim,
  ): Promise<CelebrationGrant> {
    return this.store.transaction(async store => {
      const user = await store.locks.user(viewer.key);
      const [step, shownUpTo, column] = milestone
        ? [
            milestoneFor(givenCount),
            acknowledgedCountOf(user),
            'acknowledged_count',
          ]
        : [stepReached(givenCount), user.celebrated_count, 'celebrated_count'];
      if (!step || givenCount > user.given_count) return { granted: false };
      if (shownUpTo >= step.from)
        return { granted: user.celebration_claim === claimId };
      await store.users.update(user.key, {
        [column]: givenCount,
        celebration_claim: claimId,
      });
      return { granted: true };
    });
  }
}
