import { CATEGORIES, distanceMetres } from '@item-sharing/shared/rules';
import type { Branch } from '../branch';
import type { Sieve } from '../sieve';
import { Tallies, type Tally } from '../tallies';
import type { Grid } from './grid';

/**
 * Counts the matching items in each square of a grid. A branch that lies in one square, and that
 * neither the reach nor the age divides, is counted from its tallies without a look at its items.
 */
export class Census {
  private readonly tallies: Tallies;

  constructor(
    private readonly sieve: Sieve,
    readonly grid: Grid,
  ) {
    this.tallies = new Tallies(grid.size);
  }

  /** Whether any item of this branch could be counted. */
  needs(branch: Branch): boolean {
    return this.concerns(branch) && this.partInReach(branch) !== 'none';
  }

  take(root: Branch): this {
    this.count(root, this.sieve.blockedKeys(), false);
    return this;
  }

  tallyAt(index: number): Tally | undefined {
    return this.tallies.of(index);
  }

  private concerns(branch: Branch): boolean {
    return this.sieve.mayPassSomeOf(branch) && this.grid.touches(branch.cell);
  }

  private partInReach({ cell, radiusMetres }: Branch): 'all' | 'some' | 'none' {
    const { origin, reachMetres } = this.sieve.filters;
    if (reachMetres === Infinity) return 'all';
    const toSpare = reachMetres - distanceMetres(origin, cell);
    if (toSpare >= radiusMetres) return 'all';
    return toSpare < -radiusMetres ? 'none' : 'some';
  }

  private count(
    branch: Branch,
    blockedAround: number[],
    isParentInReach: boolean,
  ): void {
    if (!this.concerns(branch)) return;
    const part = isParentInReach ? 'all' : this.partInReach(branch);
    if (part === 'none') return;
    const isInReach = part === 'all';
    const blocked = blockedAround.filter(key => branch.spans(key));
    if (
      isInReach &&
      this.isOfOnePiece(branch) &&
      this.countWhole(branch, blocked)
    )
      return;

    for (const key of branch.keys) this.countItem(key, isInReach);
    for (const quarter of branch.quarters)
      if (quarter) this.count(quarter, blocked, isInReach);
  }

  private isOfOnePiece(branch: Branch): boolean {
    return (
      branch.isWorthTallying &&
      branch.oldest >= this.sieve.filters.postedSince &&
      this.grid.hasOneSquareFor(branch.cell)
    );
  }

  /** Blocked items are subtracted. That fails when one lies on the bounds, which would give it away. */
  private countWhole(branch: Branch, blocked: number[]): boolean {
    const { sieve } = this;
    const { listings } = sieve;
    const whole = branch.tallies();
    const isWithinBounds = (key: number): boolean =>
      whole.surrounds(listings.categoryOf(key), listings.pointOf(key));
    const unwanted = blocked.filter(key => branch.has(key));
    if (!unwanted.every(isWithinBounds)) return false;

    const index = this.grid.indexAt(branch.cell) as number;
    for (let category = 0; category < CATEGORIES.length; category++) {
      if (sieve.wantsCategory(category))
        this.tallies.addGroup(index, whole, category);
    }
    for (const key of unwanted)
      this.tallies.removeInnerPoint(index, listings.pointOf(key));
    return true;
  }

  private countItem(key: number, isInReach: boolean): void {
    const { sieve } = this;
    if (!sieve.passes(key)) return;
    if (!isInReach && sieve.metresTo(key) > sieve.filters.reachMetres) return;
    const point = sieve.listings.pointOf(key);
    const index = this.grid.indexAt(point);
    if (index !== undefined) this.tallies.addPoint(index, point);
  }
}
