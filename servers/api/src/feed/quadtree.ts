import { POSTED_WITHIN } from '@item-sharing/shared/rules';
import { quarterHolding, quarterOf, radiusMetresOf, type Cell } from '../cells';
import type { ItemTable } from './item-table';
import { PointStats } from './point-stats';

export const LEAF_SIZE = 64;
export const RANKING = { lat: 0, lng: 1, createdAt: 2, fields: 3 };

/** Totals of a node's items posted since a time. They hold for any later time, up to its oldest item's. */
interface Summary {
  since: number;
  oldest: number;
  byCategoryBit: Map<number, PointStats>;
}

/** A cell of a quadtree: a leaf that holds keys, or a node with up to four children. */
export class QuadNode {
  readonly radiusMetres: number;
  keys: number[] = [];
  /** For each key, the fields of `RANKING`. Reading them from the table would miss the processor's cache each time. */
  rankings: number[] = [];
  children: (QuadNode | undefined)[] = [];
  count = 0;
  /** These two only let a search skip the node, so they may still reflect removed items. */
  categoryBits = 0;
  newest = 0;
  private summaries?: Summary[];

  constructor(
    readonly cell: Cell,
    private readonly items: ItemTable,
    private readonly leafSize = LEAF_SIZE,
  ) {
    this.radiusMetres = radiusMetresOf(cell);
  }

  add(key: number): void {
    this.count++;
    this.summaries = undefined;
    this.categoryBits |= this.items.categoryBitOf(key);
    this.newest = Math.max(this.newest, this.items.createdAtOf(key));
    if (this.children.length > 0) return this.childFor(key).add(key);

    const { lat, lng } = this.items.pointOf(key);
    this.keys.push(key);
    this.rankings.push(lat, lng, this.items.createdAtOf(key));
    if (this.count > this.leafSize && this.cell.span > 1) {
      for (const held of this.keys) this.childFor(held).add(held);
      this.keys = [];
      this.rankings = [];
    }
  }

  /** The node must have the key. */
  remove(key: number): void {
    this.count--;
    this.summaries = undefined;
    if (this.children.length > 0) return this.childFor(key).remove(key);

    const index = this.keys.indexOf(key);
    this.keys.splice(index, 1);
    this.rankings.splice(index * RANKING.fields, RANKING.fields);
  }

  /** Worked out when asked for, and kept until the node changes or an item grows too old. */
  statsSince(time: number): Summary['byCategoryBit'] {
    const kept = this.summaries ?? [];
    let summary = kept.find(
      ({ since, oldest }) => since <= time && time <= oldest,
    );
    if (!summary) {
      summary = { since: time, oldest: Infinity, byCategoryBit: new Map() };
      this.addTo(summary);
      this.summaries = [summary, ...kept].slice(0, POSTED_WITHIN.length);
    }
    return summary.byCategoryBit;
  }

  private addTo(summary: Summary): void {
    const { items } = this;
    for (const child of this.children) child?.addTo(summary);
    for (const key of this.keys) {
      if (items.createdAtOf(key) < summary.since) continue;
      summary.oldest = Math.min(summary.oldest, items.createdAtOf(key));
      const bit = items.categoryBitOf(key);
      let stats = summary.byCategoryBit.get(bit);
      if (!stats) summary.byCategoryBit.set(bit, (stats = new PointStats()));
      stats.add(key, items.pointOf(key));
    }
  }

  private childFor(key: number): QuadNode {
    const index = quarterHolding(this.cell, this.items.cellOf(key));
    return (this.children[index] ??= new QuadNode(
      quarterOf(this.cell, index),
      this.items,
    ));
  }
}
