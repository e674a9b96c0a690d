import { searchTerms } from '@item-sharing/shared/rules';
import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { MIGRATIONS } from '../../src/db/migrations';
import { indexWordsInMemory } from '../../src/db/migrations/007_index_words_in_memory';
import { emptyDatabase } from '../schema/empty-database';
import { TestFeed } from './test-feed';

const found = async (fixture: TestFeed, typed: string) =>
  (await fixture.pageThrough({ terms: searchTerms(typed) })).sort();

describe('searching for words', () => {
  const ITEMS = [
    {
      id: 'eggs',
      title: 'Œufs FRAIS',
      description: 'À prendre près de l’école',
    },
    { id: 'tv', title: 'Meuble TV', description: 'Écran 32"' },
    { id: 'wool', title: 'Pull 100% laine', description: 'taille_M' },
    { id: 'guitar', title: 'Guitare 🎸' },
  ];
  const ANSWERS: [typed: string, ids: string[]][] = [
    ['oeufs', ['eggs']],
    ['ECOLE  œuf', ['eggs']],
    ["l'ecole", ['eggs']],
    ['tv', ['tv']],
    ['cran meub', ['tv']],
    ['32"', ['tv']],
    ['les meubles,', ['tv']],
    ['guitares', ['guitar']],
    ['%', ['wool']],
    ['_', ['wool']],
    ['🎸', ['guitar']],
    ['m', ['tv', 'wool']],
    ['meuble laine', []],
    ['p_ll', []],
    ['fraisa', []],
    ['tv OR pull', []],
    ['g*e', ['guitar']],
  ];

  it('finds parts of words, however they are typed', async () => {
    const fixture = await TestFeed.holding(ITEMS);
    for (const [typed, ids] of ANSWERS)
      expect(await found(fixture, typed), typed).toEqual(ids);
  });

  it('follows an edit, a reservation and its end', async () => {
    const edited = await TestFeed.holding([{ id: 'item', title: 'Vélo' }]);
    await edited.run(`UPDATE items SET search_text = 'trottinette'`);
    expect([await found(edited, 'velo'), await found(edited, 'trott')]).toEqual(
      [[], ['item']],
    );
    await edited.run(`UPDATE items SET state = 'reserved'`);
    expect(await found(edited, 'trott')).toEqual([]);
    await edited.run(`UPDATE items SET state = 'available'`);
    expect([await found(edited, 'trott'), await found(edited, 'te')]).toEqual([
      ['item'],
      ['item'],
    ]);
  });

  it('finds a word that is common elsewhere and rare nearby, and a rare one', async () => {
    const along = (count: number, from: number, title: string) =>
      Array.from({ length: count }, (_, n) => ({ title, lat: from + n / 1e4 }));
    const large = await TestFeed.holding([
      ...along(3, 0.1, 'Banjo'),
      ...along(1_000, 0, 'Mesa'),
      ...along(1_000, 9, 'Table'),
    ]);
    for (const terms of ['table', 'banjos'].map(searchTerms)) {
      const ids = await large.pageThrough({ terms, limit: 100 });
      expect(ids).not.toEqual([]);
      expect(ids).toEqual(large.expected({ terms }));
    }
  });

  it('agrees with brute force on any text', async () => {
    const unit = fc.constantFrom(...'aAéesuxœß中🎸"\'%_\\*-:^( \n\u200b');
    const titles = fc.array(fc.string({ unit, maxLength: 30 }), {
      minLength: 20,
      maxLength: 40,
    });
    const queries = fc.array(fc.string({ unit, maxLength: 4 }), {
      minLength: 20,
      maxLength: 20,
    });
    const stocked = await TestFeed.holding();
    await fc.assert(
      fc.asyncProperty(titles, queries, async (texts, typed) => {
        await stocked.run(
          `UPDATE items SET state = 'withdrawn' WHERE state = 'available'`,
        );
        await stocked.add(texts.map(title => ({ title })));
        for (const terms of typed.map(searchTerms)) {
          expect(await stocked.pageThrough({ terms })).toEqual(
            stocked.expected({ terms }),
          );
        }
      }),
      { seed: 1, numRuns: 25 },
    );
  });
});

it('lists the words of stored items anew on upgrading', async () => {
  const { migrate, rows } = await emptyDatabase();
  const upTo = MIGRATIONS.indexOf(indexWordsInMemory);
  await migrate({ migrations: MIGRATIONS.slice(0, upTo) });
  await rows(`INSERT INTO users (id, created_at) VALUES ('giver', 0)`);
  await rows(`
    WITH RECURSIVE numbers (n) AS (SELECT 1 UNION ALL SELECT n + 1 FROM numbers WHERE n < 1001)
    INSERT INTO items (id, client_id, owner_key, title, description, search_text, category,
      public_lat, public_lng, area_label, created_at, updated_at, cell)
    SELECT n, n, 1, 'T-shirt,', 'Été', 't-shirt, ete', 'other', 0, 0, '', 0, 0, 0 FROM numbers`);

  await migrate({ migrations: MIGRATIONS.slice(0, upTo + 1) });

  expect(await rows('SELECT DISTINCT search_text FROM items')).toEqual([
    { search_text: 't shirt ete tshirt' },
  ]);
});
