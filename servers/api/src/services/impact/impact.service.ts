import { CATEGORIES, stepReached } from '@item-sharing/shared/rules';
import type {
  CelebrationClaim,
  CelebrationVerdict,
  ImpactRecord,
} from '@item-sharing/shared/schemas';
import { everyPage } from '../../db/repositories/paging';
import type { Viewer } from '../../db/repositories/viewer.repository';
import type { Store } from '../../db/store';
import type { Settings } from '../../settings';
import type { Streamed } from '../../streamed';
import { isoTime } from '../../time';

/** The facts from which the device derives badges and totals. */
export class ImpactService {
  constructor(
    private readonly store: Store,
    private readonly factors: Settings['impactFactors'],
  ) {}

  recordOf(viewer: Viewer): Streamed<ImpactRecord> {
    return {
      gifts: everyPage(
        page => this.store.items.giftsOf(viewer.key, page),
        gifts =>
          gifts.map(({ id, title, category, given_at }) => ({
            itemId: id,
            title,
            category,
            givenAt: isoTime(given_at),
          })),
      ),
      factors: CATEGORIES.map(category => ({
        category,
        ...this.factors[category],
      })),
    };
  }

  /** Of several devices that see a new badge, the first to ask celebrates it, and may ask again if the answer is lost. */
  claimCelebration(
    viewer: Viewer,
    { claimId, givenCount }: CelebrationClaim,
  ): Promise<CelebrationVerdict> {
    return this.store.transaction(async store => {
      const user = await store.users.lock(viewer.key);
      const step = stepReached(givenCount);
      if (!step || givenCount > user.given_count) return { granted: false };
      if (user.celebrated_count >= step.from)
        return { granted: user.celebration_claim === claimId };
      await store.users.update(user.key, {
        celebrated_count: givenCount,
        celebration_claim: claimId,
      });
      return { granted: true };
    });
  }
}
