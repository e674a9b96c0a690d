import type { GeoPoint } from '@item-sharing/shared/rules';

/** A town, district, postcode or landmark. A text that does not apply is empty. */
export interface PlaceRow extends GeoPoint {
  /** For a postcode, the name of the place that it serves. */
  name: string;
  postcode: string;
  /** The municipality that holds a district or a landmark. */
  town: string;
  county: string;
  county_code: string;
  region: string;
  region_code: string;
  country_code: string;
  accuracy_metres: number;
}

export const POSTCODE_ACCURACY_METRES = 2_000;

/** About how far from its centre a town's people live: 700 m for a village, 5 km for Paris. */
export function townRadiusMetres(population: number): number {
  return 100 * Math.round(6 + 0.03 * Math.sqrt(population));
}

/** Reads the tab-separated fields of one line of a GeoNames postal file. */
export function postalRowOf(fields: string[]): PlaceRow {
  const field = (index: number): string => fields[index] ?? '';
  return {
    country_code: field(0),
    postcode: field(1),
    name: field(2),
    town: '',
    region: field(3),
    region_code: field(4),
    county: field(5),
    county_code: field(6),
    lat: Number(field(9)),
    lng: Number(field(10)),
    accuracy_metres: POSTCODE_ACCURACY_METRES,
  };
}
