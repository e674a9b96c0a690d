import {
  CATEGORIES,
  type Category,
  type GeoPoint,
} from '@item-sharing/shared/rules';

/** All that the feed filters and ranks an item by, but its text. */
export type Listing = [
  key: number,
  cell: number,
  lat: number,
  lng: number,
  createdAt: number,
  ownerKey: number,
  category: Category,
];

export const bitOf = (category: Category): number =>
  1 << CATEGORIES.indexOf(category);

const [LAT, LNG, CREATED_AT, OWNER_KEY, FIELDS] = [0, 1, 2, 3, 4];

function withRoomFor<Values extends Float64Array | Int32Array | Uint8Array>(
  values: Values,
  index: number,
): Values {
  if (index < values.length) return values;
  // Spare room takes no memory until it is written.
  const longer = new (values.constructor as new (length: number) => Values)(
    2 * (index + 1),
  );
  longer.set(values);
  return longer;
}

/**
 * The available items in flat arrays indexed by key: 45 bytes each, where an object would take
 * four times that. What a search reads of one item shares a line of the processor's cache.
 */
export class Listings {
  private records = new Float64Array();
  private cells = new Float64Array();
  /** Zero where there is no available item. */
  private categoryBits = new Uint8Array();
  /** Each giver's items form a chain, which ends at zero. */
  private lastOfOwner = new Int32Array();
  private previousOfOwner = new Int32Array();

  pointOf(key: number): GeoPoint {
    return { lat: this.field(key, LAT), lng: this.field(key, LNG) };
  }

  createdAtOf(key: number): number {
    return this.field(key, CREATED_AT);
  }

  ownerOf(key: number): number {
    return this.field(key, OWNER_KEY);
  }

  cellOf(key: number): number {
    return this.cells[key] as number;
  }

  categoryBitOf(key: number): number {
    return this.categoryBits[key] ?? 0;
  }

  /** The category's place in `CATEGORIES`. */
  categoryOf(key: number): number {
    return 31 - Math.clz32(this.categoryBitOf(key));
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

  set([key, cell, lat, lng, createdAt, ownerKey, category]: Listing): void {
    this.makeRoomFor(key);
    if (this.ownerOf(key) !== ownerKey) this.chain(key, ownerKey);
    this.records.set([lat, lng, createdAt, ownerKey], key * FIELDS);
    this.cells[key] = cell;
    this.categoryBits[key] = bitOf(category);
  }

  delete(key: number): void {
    this.categoryBits[key] = 0;
  }

  private chain(key: number, ownerKey: number): void {
    this.lastOfOwner = withRoomFor(this.lastOfOwner, ownerKey);
    this.previousOfOwner[key] = this.lastOfOwner[ownerKey] as number;
    this.lastOfOwner[ownerKey] = key;
  }

  private makeRoomFor(key: number): void {
    this.records = withRoomFor(this.records, (key + 1) * FIELDS);
    this.cells = withRoomFor(this.cells, key);
    this.categoryBits = withRoomFor(this.categoryBits, key);
    this.previousOfOwner = withRoomFor(this.previousOfOwner, key);
  }

  private field(key: number, field: number): number {
    return this.records[key * FIELDS + field] as number;
  }
}
