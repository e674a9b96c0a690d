import { CATEGORIES } from '@item-sharing/shared/rules';
import { quarterHolding, quarterOf, radiusMetresOf, type Cell } from './cells';
import type { Listings } from './listings';
import { Tallies } from './tallies';

const MOST_KEYS_IN_LEAF = 64;

/** A cell of a quadtree: a leaf that holds keys, or a fork with up to four quarters. */
export class Branch {
  readonly radiusMetres: number;
  keys: number[] = [];
  quarters: (Branch | undefined)[] = [];
  count = 0;
  /** These three only spare a closer look, so they may go on counting items that have left. */
  categoryBits = 0;
  newest = 0;
  oldest = Infinity;
  private tallied?: Tallies;

  constructor(
    readonly cell: Cell,
    private readonly listings: Listings,
  ) {
    this.radiusMetres = radiusMetresOf(cell);
  }

  /** A smaller branch is quickly counted item by item, so tallies would only take memory. */
  get isWorthTallying(): boolean {
    return this.count > MOST_KEYS_IN_LEAF;
  }

  /** By category. Worked out when asked for, and kept until the branch changes. */
  tallies(): Tallies {
    return (this.tallied ??= this.tallyInto(new Tallies(CATEGORIES.length)));
  }

  /** Whether the item lies in this cell, be it in this tree or not. */
  spans(key: number): boolean {
    const offset = this.listings.cellOf(key) - this.cell.first;
    return offset >= 0 && offset < this.cell.span;
  }

  has(key: number): boolean {
    return this.quarters.length > 0
      ? (this.quarters[this.quarterIndexOf(key)]?.has(key) ?? false)
      : this.keys.includes(key);
  }

  add(key: number): void {
    const createdAt = this.listings.createdAtOf(key);
    this.count++;
    this.tallied = undefined;
    this.categoryBits |= this.listings.categoryBitOf(key);
    this.newest = Math.max(this.newest, createdAt);
    this.oldest = Math.min(this.oldest, createdAt);
    if (this.quarters.length > 0) return this.quarterFor(key).add(key);

    this.keys.push(key);
    if (this.count > MOST_KEYS_IN_LEAF && this.cell.span > 1) {
      for (const held of this.keys) this.quarterFor(held).add(held);
      this.keys = [];
    }
  }

  /** The branch must have the key. */
  remove(key: number): void {
    this.count--;
    this.tallied = undefined;
    if (this.quarters.length > 0) this.quarterFor(key).remove(key);
    else this.keys.splice(this.keys.indexOf(key), 1);
  }

  /** Removes the items posted before this time, and tells `onRemoved` when each was posted. */
  removeOlderThan(time: number, onRemoved: (createdAt: number) => void): void {
    if (this.oldest >= time) return;
    const { keys } = this;
    this.keys = [];
    this.count = 0;
    this.oldest = Infinity;
    this.tallied = undefined;
    for (const key of keys) {
      const createdAt = this.listings.createdAtOf(key);
      if (createdAt < time) onRemoved(createdAt);
      else this.add(key);
    }
    for (const quarter of this.quarters) {
      if (!quarter) continue;
      quarter.removeOlderThan(time, onRemoved);
      this.count += quarter.count;
      this.oldest = Math.min(this.oldest, quarter.oldest);
    }
  }

  private tallyInto(tallies: Tallies): Tallies {
    const { listings } = this;
    for (const key of this.keys) {
      if (listings.has(key))
        tallies.addPoint(listings.categoryOf(key), listings.pointOf(key));
    }
    for (const quarter of this.quarters) {
      if (!quarter?.isWorthTallying) quarter?.tallyInto(tallies);
      else
        for (const category of CATEGORIES.keys())
          tallies.addGroup(category, quarter.tallies(), category);
    }
    return tallies;
  }

  private quarterIndexOf(key: number): number {
    return quarterHolding(this.cell, this.listings.cellOf(key));
  }

  private quarterFor(key: number): Branch {
    const index = this.quarterIndexOf(key);
    return (this.quarters[index] ??= new Branch(
      quarterOf(this.cell, index),
      this.listings,
    ));
  }
}
