import {
  CATEGORIES,
  type Category,
  type GeoPoint,
} from '@item-sharing/shared/rules';
import type { Listing } from './source';
import { withRoomFor } from './typed-arrays';

export const bitOf = (category: Category): number =>
  1 << CATEGORIES.indexOf(category);

const [LAT, LNG, CREATED_AT, CELL, FIELDS] = [0, 1, 2, 3, 4];

/** The available items in flat arrays indexed by key: 41 bytes each, where an object would take four times that. */
export class ItemTable {
  /** Side by side, so that one item's numbers share a line of the processor's cache. */
  private numbers = new Float64Array();
  private owners = new Int32Array();
  /** Zero where there is no available item. */
  private categoryBits = new Uint8Array();
  /** Each owner's items form a linked list, which ends at zero. */
  private lastOfOwner = new Int32Array();
  private previousOfOwner = new Int32Array();

  pointOf(key: number): GeoPoint {
    return { lat: this.field(key, LAT), lng: this.field(key, LNG) };
  }

  createdAtOf(key: number): number {
    return this.field(key, CREATED_AT);
  }

  cellOf(key: number): number {
    return this.field(key, CELL);
  }

  ownerOf(key: number): number {
    return this.owners[key] ?? 0;
  }

  categoryBitOf(key: number): number {
    return this.categoryBits[key] ?? 0;
  }

  has(key: number): boolean {
    return this.categoryBitOf(key) !== 0;
  }

  keysOf(ownerKey: number): number[] {
    const keys: number[] = [];
    for (
      let key = this.lastOfOwner[ownerKey];
      key;
      key = this.previousOfOwner[key]
    )
      if (this.has(key)) keys.push(key);
    return keys;
  }

  set(listing: Listing): void {
    const { key, lat, lng, created_at, cell, owner_key } = listing;
    if (this.ownerOf(key) === 0) this.append(key, owner_key);
    this.numbers.set([lat, lng, created_at, cell], key * FIELDS);
    this.categoryBits[key] = bitOf(listing.category);
  }

  delete(key: number): void {
    this.categoryBits[key] = 0;
  }

  private append(key: number, ownerKey: number): void {
    this.numbers = withRoomFor(this.numbers, (key + 1) * FIELDS);
    this.owners = withRoomFor(this.owners, key);
    this.categoryBits = withRoomFor(this.categoryBits, key);
    this.previousOfOwner = withRoomFor(this.previousOfOwner, key);
    this.lastOfOwner = withRoomFor(this.lastOfOwner, ownerKey);
    this.owners[key] = ownerKey;
    this.previousOfOwner[key] = this.lastOfOwner[ownerKey] as number;
    this.lastOfOwner[ownerKey] = key;
  }

  private field(key: number, field: number): number {
    return this.numbers[key * FIELDS + field] as number;
  }
}
