import { dehydrate } from '@tanstack/react-query';
import { expect, it } from 'vitest';
import { CHAT_LIST_KEY } from '../constants';
import {
  createQueryCache,
  deserialiseCache,
  serialiseCache,
} from './cache.service';

function savedQueries(
  fill: (cache: ReturnType<typeof createQueryCache>) => void,
) {
  const cache = createQueryCache();
  fill(cache);
  const text = serialiseCache({
    buster: '',
    timestamp: 0,
    clientState: dehydrate(cache),
  });
  cache.clear();
  return JSON.parse(text).clientState.queries as {
    queryKey: unknown[];
    state: { data: unknown };
  }[];
}

it('leaves pickup instructions and meeting points out', () => {
  const [saved] = savedQueries(cache =>
    cache.setQueryData(['item', '1'], {
      title: 'Chair',
      pickupInstructions: 'Door code 4821',
      meetingPoint: { lat: 1, lng: 2 },
    }),
  );
  expect(saved.state.data).toEqual({ title: 'Chair' });
});

it('keeps the first three pages of a list', () => {
  const [saved] = savedQueries(cache =>
    cache.setQueryData(['feed'], {
      pages: [1, 2, 3, 4],
      pageParams: [null, 'a', 'b', 'c'],
    }),
  );
  expect(saved.state.data).toEqual({
    pages: [1, 2, 3],
    pageParams: [null, 'a', 'b'],
  });
});

it('keeps the list of chats, however many chats were opened since', () => {
  const saved = savedQueries(cache => {
    cache.setQueryData(CHAT_LIST_KEY, {}, { updatedAt: 1 });
    for (let id = 1; id <= 12; id++)
      cache.setQueryData(['conversations', 'one', id], {}, { updatedAt: 100 });
  });
  expect(saved.map(({ queryKey }) => queryKey)).toContainEqual(CHAT_LIST_KEY);
});

it('keeps the ten latest of a kind, without crowding out the other kinds', () => {
  const saved = savedQueries(cache => {
    cache.setQueryData(['account'], {}, { updatedAt: 1 });
    for (let id = 1; id <= 12; id++)
      cache.setQueryData(['item', id], {}, { updatedAt: 100 + id });
  });
  expect(saved.map(({ queryKey }) => queryKey[1] ?? queryKey[0])).toEqual([
    12,
    11,
    10,
    9,
    8,
    7,
    6,
    5,
    4,
    3,
    'account',
  ]);
});

it('turns the list of gifts that version 0.2 stored into a summary', () => {
  const gift = {
    itemId: 'chair',
    title: 'Oak chair',
    category: 'furniture',
    givenAt: new Date().toISOString(),
  };
  const data = { gifts: [gift, gift], factors: [] };
  const stored = JSON.stringify({
    clientState: { queries: [{ queryKey: ['impact'], state: { data } }] },
  });
  const restored = deserialiseCache(stored);
  expect(restored.clientState.queries[0].state.data).toMatchObject({
    givenCount: 2,
    categories: [{ category: 'furniture', count: 2 }],
    months: [...Array(11).fill({ count: 0 }), { count: 2 }],
    notableGifts: [{ id: 'chair', number: 1, title: 'Oak chair' }],
  });
  expect(deserialiseCache(JSON.stringify(restored))).toEqual(restored);
});
