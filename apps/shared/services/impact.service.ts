import {
  countByCategory,
  monthStartsUpTo,
  NOTABLE_GIFTS,
  yearStartsUpTo,
  type GeoPoint,
} from '../rules';
import type {
  Community,
  CommunityImpact,
  ImpactRecord,
  ImpactSummary,
  Page,
  WallGift,
} from '../schemas';
import type { Session } from './session.service';
import { callServer } from './transport.service';

export function fetchImpact(session: Session): Promise<ImpactSummary> {
  const now = new Date();
  return session.call('GET', '/me/impact/summary', {
    query: {
      months: monthStartsUpTo(now).join(),
      years: yearStartsUpTo(now).join(),
    },
  });
}

export function fetchGifts(
  session: Session,
  cursor: string | undefined,
): Promise<Page<WallGift>> {
  return session.page('/me/gifts', { cursor });
}

export function fetchCommunityImpact(
  session: Session,
  around: GeoPoint | null,
): Promise<CommunityImpact> {
  return session.call('GET', '/community/impact', {
    query: { lat: around?.lat, lng: around?.lng },
  });
}

export async function fetchCommunity(
  serverAddress: string,
): Promise<Community> {
  const url = `${serverAddress}/auth/community`;
  return (await callServer<{ data: Community }>('GET', url, {})).data;
}

/** Version 0.2 kept every gift on the device. It did not keep their recipients, so the years wait for the server. */
export function summaryOfRecord(
  { gifts, factors }: ImpactRecord,
  now: Date,
): ImpactSummary {
  const times = gifts.map(({ givenAt }) => Date.parse(givenAt));
  return {
    givenCount: gifts.length,
    acknowledgedCount: gifts.length,
    categories: countByCategory(gifts),
    months: monthStartsUpTo(now).map((start, index, starts) => ({
      startsAt: new Date(start).toISOString(),
      count: times.filter(
        time => time >= start && time < (starts[index + 1] ?? Infinity),
      ).length,
    })),
    years: [],
    notableGifts: gifts
      .map(({ itemId, ...gift }, index) => ({
        ...gift,
        id: itemId,
        number: index + 1,
      }))
      .filter(({ number }) => NOTABLE_GIFTS.includes(number)),
    factors,
  };
}
