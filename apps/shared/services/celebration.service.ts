import { v4 as newId } from 'uuid';
import { badgeEarnedBetween, milestoneEarnedBetween } from '../rules';
import type {
  CelebrationClaim,
  CelebrationGrant,
  ImpactSummary,
} from '../schemas';
import type { Session } from './session.service';
import { readJson, writeJson } from './storage.service';

const CLAIM_KEY = 'celebration-claim';

/**
 * Decides whether this window celebrates a badge, mark or star. The server grants each to one claim,
 * so no second window or device shows it. The claim stays on the device until the celebration is on
 * screen, so after a lost answer or a closed app the same claim is simply made again.
 */
export class CelebrationClaims {
  private unanswered: Promise<CelebrationClaim | null>;

  constructor(private readonly session: Session) {
    // Read once: a claim that is stored later belongs to another browser tab.
    this.unanswered = readJson(session.store, CLAIM_KEY);
  }

  /** Resolves to the claim that was granted, if any: show it here and now. Make one call at a time. */
  async claim(
    { givenCount, acknowledgedCount }: ImpactSummary,
    celebratedCount: number,
  ): Promise<CelebrationClaim | null> {
    const earlier = await this.unanswered;
    const isBadgeDue = badgeEarnedBetween(celebratedCount, givenCount) !== null;
    if (
      !earlier &&
      !isBadgeDue &&
      !milestoneEarnedBetween(acknowledgedCount, givenCount)
    )
      return null;

    const claim = {
      claimId: earlier?.claimId ?? newId(),
      givenCount,
      milestone: !isBadgeDue && (earlier ? earlier.milestone : true),
    };
    this.unanswered = Promise.resolve(claim);
    await writeJson(this.session.store, CLAIM_KEY, claim);
    const { granted } = await this.session.call<CelebrationGrant>(
      'POST',
      '/me/celebration',
      { body: claim },
    );
    this.unanswered = Promise.resolve(null);

    if (granted) return claim;
    await this.settle();
    return null;
  }

  /** Forgets the claim, once it was refused or its celebration is on screen. */
  settle(): Promise<void> {
    return this.session.store.removeItem(CLAIM_KEY);
  }
}
