import type { Account, Item, Person } from '@item-sharing/shared/schemas';

export const PASSWORD = 'a long enough password';

const CREATED_AT = '2026-01-05T10:00:00.000Z';
const PARIS = { lat: 48.8566, lng: 2.3522 };

export const personOf = ({
  id,
  displayName,
  avatarUrl,
  givenCount,
}: Account): Person => ({ id, displayName, avatarUrl, givenCount });

function accountOf(displayName: string): Account {
  const id = displayName.toLowerCase();
  return {
    id,
    displayName,
    email: `${id}@example.org`,
    avatarUrl: null,
    givenCount: 0,
    collectedCount: 0,
    celebratedCount: 0,
    language: 'en',
    theme: 'system',
    homeLat: PARIS.lat,
    homeLng: PARIS.lng,
    homeLabel: 'Paris',
    homeAccuracyMetres: 20,
    keptPlaces: [],
    distanceUnit: 'km',
    radiusKm: 10,
    notifyMessages: true,
    notifyReserved: true,
    notifyNearby: true,
    role: 'user',
    status: 'active',
    suspensionReason: null,
    createdAt: CREATED_AT,
  };
}

export const MARIE = accountOf('Marie');
export const TOM = accountOf('Tom');

/** One of Marie's items. */
function itemNamed(title: string): Item {
  return {
    id: title.toLowerCase().replace(/\W/g, '-'),
    title,
    category: 'furniture',
    state: 'available',
    thumbnailUrl: null,
    publicLat: PARIS.lat + 0.005,
    publicLng: PARIS.lng,
    areaLabel: 'Paris',
    createdAt: CREATED_AT,
    owner: personOf(MARIE),
    description: '',
    availability: '',
    photoUrls: [],
    givenAt: null,
    isFavourite: false,
  };
}

export const CHAIR = itemNamed('Oak chair');

/** The one conversation: Tom has asked Marie for the chair. */
export const CHAT_IDS = { conversationId: 'chat', itemId: CHAIR.id };
