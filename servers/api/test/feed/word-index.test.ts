import {
  matchesSearch,
  searchTerms,
  searchTextOf,
} from '@item-sharing/shared/rules';
import fc from 'fast-check';
import { expect, it } from 'vitest';
import { runInSlices } from '../../src/feed/task';
import { WordIndex } from '../../src/feed/word-index';

const keysFor = async (index: WordIndex, typed: string) =>
  (await runInSlices(index.search(searchTerms(typed))))?.array();

it.each([
  ['rare', 400, 'abusx-  ', 20],
  // More than a thousand items then share each of the shortest words.
  ['common', 4_000, 'as  ', 40],
])(
  'agrees with the rule through additions, edits and removals of %s words',
  async (_, items, letters, maxLength) => {
    const unit = fc.constantFrom(...letters);
    const title = fc.string({ unit, maxLength, size: 'max' });
    const steps = fc.record({
      key: fc.integer({ min: 1, max: items + 100 }),
      title: fc.option(title),
      typed: fc.string({ unit, maxLength: 5 }).map(start => `${start}s`),
    });
    const index = new WordIndex();
    const texts = new Map<number, string>();
    const add = (key: number, title: string) => {
      texts.set(key, searchTextOf(title, ''));
      index.add(key, texts.get(key)!);
    };
    fc.sample(title, { seed: 1, numRuns: items }).forEach((title, at) =>
      add(at + 1, title),
    );
    for (const { key, title, typed } of fc.sample(steps, {
      seed: 1,
      numRuns: 800_000 / items,
    })) {
      if (texts.delete(key)) index.remove(key);
      if (title !== null) add(key, title);
      const terms = searchTerms(typed);
      const expected = [...texts]
        .filter(([, text]) => matchesSearch(text, terms))
        .map(([key]) => key);
      expect(await keysFor(index, typed)).toEqual(
        expected.sort((a, b) => a - b),
      );
    }
  },
);

it('finds an item that is edited while the search is paused', async () => {
  const index = new WordIndex();
  index.add(1, 'oak table');
  const search = index.search(searchTerms('oak table'));
  search.next();
  index.remove(1);
  index.add(1, 'oak table round');
  expect((await runInSlices(search))?.array()).toEqual([1]);
});

it('forgets the words of an item that is edited without end', async () => {
  const index = new WordIndex();
  for (let key = 1; key <= 5_000; key++)
    index.add(key, `table de bois n${key}`);
  for (let edit = 0; edit < 500; edit++) {
    index.remove(1);
    index.add(
      1,
      Array.from({ length: 100 }, (_, n) => `edit${edit}x${n}`).join(' '),
    );
  }
  // The search pauses once for each word that it meets.
  expect([...index.search(searchTerms('edit'))].length).toBeLessThan(500);
  expect(await keysFor(index, 'edit')).toEqual([1]);
});
