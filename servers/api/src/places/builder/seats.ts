import type { GeoPoint } from '@item-sharing/shared/rules';
import type { Box } from '../outline';
import { spellingOf } from '../place-words';
import { groupBy, type Settlement } from './gazetteer';

/** GeoNames rounds some points to a minute of arc. */
const MARGIN_DEGREES = 0.02;

export const isAround = (box: Box, { lat, lng }: GeoPoint): boolean =>
  lng > box.west - MARGIN_DEGREES &&
  lng < box.east + MARGIN_DEGREES &&
  lat > box.south - MARGIN_DEGREES &&
  lat < box.north + MARGIN_DEGREES;

/** Hands out GeoNames' places, each once, to the official lists that lack their points and other names. */
export class Seats {
  private readonly byName: Map<string, Settlement[]>;
  private readonly byCode: Map<string, Settlement[]>;
  private readonly unclaimed: Set<Settlement>;

  /** The most populous come first. */
  constructor(settlements: Settlement[]) {
    this.byName = groupBy(settlements, place => spellingOf(place.name));
    this.byCode = groupBy(settlements, place => place.municipalCode);
    this.unclaimed = new Set(settlements);
  }

  claimNamed(
    names: string[],
    fits: (place: Settlement) => boolean,
  ): Settlement | undefined {
    const named = names.flatMap(
      name => this.byName.get(spellingOf(name)) ?? [],
    );
    return this.claim(named.filter(fits));
  }

  /** For a municipality that GeoNames spells otherwise, or knows by its main village. */
  claimCoded(code: string): Settlement | undefined {
    const coded = this.byCode.get(code) ?? [];
    return this.claim(coded.filter(place => !place.isDistrict));
  }

  /** The districts and hamlets. */
  rest(): Settlement[] {
    return [...this.unclaimed];
  }

  /** The first that nobody has yet. */
  claim(places: Settlement[]): Settlement | undefined {
    const seat = places.find(place => this.unclaimed.has(place));
    if (seat) this.unclaimed.delete(seat);
    return seat;
  }
}
