import { InfiniteQueryObserver } from '@tanstack/react-query';
import fc from 'fast-check';
import { expect, it } from 'vitest';
import { createQueryCache } from './cache.service';
import { catchUp, noteView, pagingOptions, rowsOf } from './paging.service';

const queryKey = ['list'];
const PAGE = 30;

/** Six pages of the even numbers, loaded whole, from a server that pages by key. */
async function longList() {
  const cache = createQueryCache();
  const server = {
    calls: 0,
    keys: Array.from({ length: 6 * PAGE }, (_, index) => 2 * index),
  };
  const options = pagingOptions(
    async (after: number | undefined) => {
      server.calls++;
      const rest = server.keys.filter(key => key > (after ?? -1));
      return {
        data: rest.slice(0, PAGE).map(key => ({ id: String(key) })),
        next: rest.length > PAGE ? rest[PAGE - 1] : null,
      };
    },
    page => page.next,
  );
  const list = new InfiniteQueryObserver(cache, { queryKey, ...options });
  do await list.fetchNextPage();
  while (list.getCurrentResult().hasNextPage);
  server.calls = 0;

  const ids = () =>
    rowsOf(list.getCurrentResult().data!.pages).map(({ id }) => id);
  list.subscribe(() => undefined);
  await list.refetch();
  server.calls = 0;
  const scrollTo = async (row: number) => {
    noteView(cache, queryKey, ids().slice(row, row + 6));
    await catchUp(cache, queryKey);
  };
  return { server, list, ids, scrollTo };
}

it('refreshes only the pages in view, and the others as they come into view', async () => {
  const { server, list, ids, scrollTo } = await longList();
  await scrollTo(102);
  server.keys = server.keys.filter(key => key !== 4 && key !== 206);
  await list.refetch();
  expect(server.calls).toBe(1);
  expect(ids()).not.toContain('206');
  expect(ids()).toHaveLength(6 * PAGE - 1);

  await scrollTo(0);
  expect(server.calls).toBe(2);
  expect(ids()).not.toContain('4');
});

it('shows what the server holds wherever it is scrolled to, with no gap and no row twice', async () => {
  const key = fc.integer({ min: 0, max: 12 * PAGE - 1 });
  const row = fc.integer({ min: 0, max: 5 * PAGE });
  await fc.assert(
    fc.asyncProperty(
      fc.uniqueArray(key, { maxLength: 8 }),
      fc.array(row, { minLength: 1, maxLength: 5 }),
      async (toggled, [first, ...later]) => {
        const { server, list, ids, scrollTo } = await longList();
        await scrollTo(first);
        server.keys = [...server.keys, ...toggled]
          .filter(each => each % 2 === 1 || !toggled.includes(each))
          .sort((a, b) => a - b);
        await list.refetch();
        for (const top of [first, ...later]) {
          await scrollTo(top);
          await scrollTo(top);
          const shown = ids()
            .slice(top, top + 6)
            .map(Number);
          const start = server.keys.indexOf(shown[0]);
          expect(shown).toEqual(server.keys.slice(start, start + 6));
          expect(new Set(ids()).size).toBe(ids().length);
        }
      },
    ),
    { seed: 13, numRuns: 100 },
  );
});
