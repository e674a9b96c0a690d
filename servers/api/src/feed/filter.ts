import {
  CATEGORIES,
  distanceMetres,
  type Category,
} from '@item-sharing/shared/rules';
import type { TypedFastBitSet } from 'typedfastbitset';
import { bitOf, type ItemTable } from './item-table';
import type { QuadNode } from './quadtree';
import type { Filters } from './types';

/** One viewer's filters by words, category, age and owner, which the list and the map both apply. */
export class ItemFilter {
  readonly categoryBits: number;

  constructor(
    readonly items: ItemTable,
    readonly filters: Filters,
    readonly blockedOwners: Set<number>,
    /** The keys of the items that have the words, if any were typed. */
    readonly matches: TypedFastBitSet | undefined,
  ) {
    const wanted: readonly Category[] =
      filters.categories.length > 0 ? filters.categories : CATEGORIES;
    this.categoryBits = wanted.reduce(
      (bits, category) => bits | bitOf(category),
      0,
    );
  }

  mayAcceptSomeOf({ count, categoryBits, newest }: QuadNode): boolean {
    return (
      count > 0 &&
      (categoryBits & this.categoryBits) !== 0 &&
      newest >= this.filters.postedSince
    );
  }

  /** The cheapest tests come first. */
  accepts(key: number): boolean {
    const { items, filters } = this;
    return (
      this.matches?.has(key) !== false &&
      (filters.categories.length === 0 ||
        (items.categoryBitOf(key) & this.categoryBits) !== 0) &&
      (filters.postedSince === 0 ||
        items.createdAtOf(key) >= filters.postedSince)
    );
  }

  /** Apart from `accepts`, since a page drops most items by rank and never reads their owner. */
  isBlocked(key: number): boolean {
    const { blockedOwners, items } = this;
    return blockedOwners.size > 0 && blockedOwners.has(items.ownerOf(key));
  }

  metresTo(key: number): number {
    return distanceMetres(this.filters.origin, this.items.pointOf(key));
  }
}
