import {
  ASSUMED_ACCURACY_METRES,
  placeDetail,
  type Fix,
  type GeoPoint,
  type Origin,
} from '../rules';
import type { Account, KeptPlace, Place } from '../schemas';

const RECENT_PLACES = 5;

/** A search result, or a point picked on the map, which has no name. */
export interface FoundPlace extends Fix {
  name: string | null;
  /** Its postcode, region and country. */
  detail: string;
}

/** The home and a kept place are only named, so that a change to them on any device shows here. */
export type OriginChoice =
  | { kind: 'home' }
  | { kind: 'kept'; id: string }
  | { kind: 'found'; place: FoundPlace };

export type Home = Pick<
  Account,
  'homeLat' | 'homeLng' | 'homeLabel' | 'homeAccuracyMetres'
>;

export type AccountPlaces = Home & Pick<Account, 'keptPlaces'>;

export const isSamePoint = (a: GeoPoint, b: GeoPoint): boolean =>
  a.lat === b.lat && a.lng === b.lng;

export function foundPlaceOf(place: Place): FoundPlace {
  const { name, lat, lng, accuracyMetres } = place;
  const detail = placeDetail(place);
  return { name, detail, lat, lng, accuracy: accuracyMetres };
}

/** Latest first. A point without a name could not be told from the next, so it is not remembered. */
export function withRecent(
  recents: FoundPlace[],
  place: FoundPlace,
): FoundPlace[] {
  if (place.name === null) return recents;
  const others = recents.filter(other => !isSamePoint(other, place));
  return [place, ...others].slice(0, RECENT_PLACES);
}

export function homeOrigin(home: Home): Origin | null {
  const { homeLat: lat, homeLng: lng } = home;
  if (lat === null || lng === null) return null;
  const accuracy = home.homeAccuracyMetres ?? ASSUMED_ACCURACY_METRES;
  return { source: 'home', name: home.homeLabel || null, lat, lng, accuracy };
}

function keptOrigin({ name, lat, lng, accuracyMetres }: KeptPlace): Origin {
  return { source: 'place', name, lat, lng, accuracy: accuracyMetres };
}

/** Null when what was chosen has since been removed. */
function chosenOrigin(
  choice: OriginChoice,
  account: AccountPlaces,
): Origin | null {
  switch (choice.kind) {
    case 'home': {
      const home = homeOrigin(account);
      return home && { ...home, source: 'chosenHome', name: null };
    }
    case 'kept': {
      const kept = account.keptPlaces.find(({ id }) => id === choice.id);
      return kept ? keptOrigin(kept) : null;
    }
    case 'found': {
      const { name, lat, lng, accuracy } = choice.place;
      return { source: 'place', name, lat, lng, accuracy };
    }
  }
}

/** The viewer's choice, else the device's position, else the saved home. */
export function originOf(
  location: { choice: OriginChoice | null; fix: Fix | null; status: string },
  account: AccountPlaces,
): Origin | null {
  const { choice, fix, status } = location;
  const chosen = choice && chosenOrigin(choice, account);
  if (chosen) return chosen;
  if (!fix) return homeOrigin(account);
  return {
    source: status === 'live' ? 'device' : 'lastFix',
    name: null,
    ...fix,
  };
}
