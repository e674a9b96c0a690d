import {
  CATEGORIES,
  distanceMetres,
  type Category,
} from '@item-sharing/shared/rules';
import type { Branch } from './branch';
import type { Filters } from './feed-search';
import { bitOf, type Listings } from './listings';

/** One viewer's filters by category, age and giver, which the list and the map both apply. */
export class Sieve {
  private readonly wantedBits: number;

  constructor(
    readonly listings: Listings,
    readonly filters: Filters,
    private readonly blockedOwners: Set<number>,
  ) {
    const wanted: readonly Category[] =
      filters.categories.length > 0 ? filters.categories : CATEGORIES;
    this.wantedBits = wanted.reduce(
      (bits, category) => bits | bitOf(category),
      0,
    );
  }

  /** Takes a place in `CATEGORIES`. */
  wantsCategory(category: number): boolean {
    return (this.wantedBits & (1 << category)) !== 0;
  }

  mayPassSomeOf({ count, categoryBits, newest }: Branch): boolean {
    return (
      count > 0 &&
      (categoryBits & this.wantedBits) !== 0 &&
      newest >= this.filters.postedSince
    );
  }

  /** The quickest of the tests in `passes`, for a search that drops most items by rank anyway. */
  mayPass(key: number): boolean {
    const { listings, filters } = this;
    return (
      (filters.categories.length === 0 ||
        (listings.categoryBitOf(key) & this.wantedBits) !== 0) &&
      listings.createdAtOf(key) >= filters.postedSince
    );
  }

  /** An item that is not available has no category, so it never passes. */
  passes(key: number): boolean {
    const { listings } = this;
    return (
      (listings.categoryBitOf(key) & this.wantedBits) !== 0 &&
      listings.createdAtOf(key) >= this.filters.postedSince &&
      !this.blockedOwners.has(listings.ownerOf(key))
    );
  }

  /** Those of the wanted categories. */
  blockedKeys(): number[] {
    const { listings } = this;
    return [...this.blockedOwners]
      .flatMap(owner => listings.keysOf(owner))
      .filter(key => this.wantsCategory(listings.categoryOf(key)));
  }

  metresTo(key: number): number {
    return distanceMetres(this.filters.origin, this.listings.pointOf(key));
  }
}
