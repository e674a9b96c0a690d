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
  (await runInSlices(index.search(searchTerms(typed))))
    ?.keys()
    .sort((a, b) => a - b);

it('agrees with the rule through additions, edits and removals', async () => {
  const unit = fc.constantFrom(...'abusx-  ');
  const steps = fc.record({
    key: fc.integer({ min: 1, max: 400 }),
    title: fc.option(fc.string({ unit, maxLength: 20 })),
    typed: fc.string({ unit, maxLength: 5 }).map(start => `${start}s`),
  });
  const index = new WordIndex();
  const texts = new Map<number, string>();
  for (const { key, title, typed } of fc.sample(steps, {
    seed: 1,
    numRuns: 2_000,
  })) {
    if (texts.delete(key)) index.remove(key);
    if (title !== null) {
      texts.set(key, searchTextOf(title, ''));
      index.add(key, texts.get(key)!);
    }
    const terms = searchTerms(typed);
    const expected = [...texts]
      .filter(([, text]) => matchesSearch(text, terms))
      .map(([key]) => key);
    const matches = (await runInSlices(index.search(terms)))!;
    for (const { has } of [matches, matches.byKey()])
      expect([...texts.keys()].filter(has)).toEqual(expected);
    expect(await keysFor(index, typed)).toEqual(expected.sort((a, b) => a - b));
  }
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
