import type { TappableProps } from '@item-sharing/shared/components';
import type { GeoPoint } from '@item-sharing/shared/rules';
import { mapsLink } from './maps-links';

const IS_APPLE = /iPhone|iPad|Macintosh/.test(navigator.userAgent);

/** A real anchor. A browser does not tell whether any app took it. */
export function mapsAppProps(
  point: GeoPoint,
  name: string,
  _onNoApp: () => void,
): Pick<TappableProps, 'role'> & { href: string } {
  return { role: 'link', href: mapsLink(point, name, IS_APPLE) };
}
