import type { GeoPoint } from '@item-sharing/shared/rules';

/** To about a tenth of a metre, and never with an exponent. */
export function coordinatesOf({ lat, lng }: GeoPoint): string {
  return `${lat.toFixed(6)},${lng.toFixed(6)}`;
}

/** An address that the device's own maps app opens, with a named pin. Apple's does not answer to `geo:`. */
export function mapsLink(
  point: GeoPoint,
  name: string,
  isApple: boolean,
): string {
  const [at, label] = [coordinatesOf(point), encodeURIComponent(name)];
  return isApple ? `maps:?ll=${at}&q=${label}` : `geo:${at}?q=${at}(${label})`;
}
