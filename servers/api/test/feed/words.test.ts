import { searchWords } from '@item-sharing/shared/rules';
import fc from 'fast-check';
import { describe, expect, it, vi } from 'vitest';
import type { SqliteDatabase } from '../../src/db/database';
import { TextIndex } from '../../src/feed/text-index';
import { ON_POSTGRES } from '../support';
import { searchOf, Shelf } from './shelf';

const found = async (shelf: Shelf, typed: string) =>
  (await shelf.pageThrough({ words: searchWords(typed) })).sort();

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
    ['"', ['tv']],
    ['%', ['wool']],
    ['_', ['wool']],
    ['🎸', ['guitar']],
    ['m', ['tv', 'wool']],
    ['meuble laine', []],
    ['p_ll', []],
    ['fraisa', []],
    ['tv OR pull', []],
    ['gui*', []],
    ['\\', []],
  ];

  it('finds parts of words, however they are typed', async () => {
    const shelf = await Shelf.holding(ITEMS);
    for (const [typed, ids] of ANSWERS)
      expect(await found(shelf, typed), typed).toEqual(ids);
  });

  it('follows an edit, a reservation and its end', async () => {
    const edited = await Shelf.holding([{ id: 'item', title: 'Vélo' }]);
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

  it.skipIf(ON_POSTGRES)(
    'keeps a sound index through many changes, and no trace of erased text',
    async () => {
      const items = Array.from({ length: 3_000 }, (_, n) => ({
        title: `Table ${n} kkk${n % 50}`,
      }));
      const busy = await Shelf.holding(items);
      const { sqlite } = busy.database as SqliteDatabase;
      await busy.run(`UPDATE items SET state = 'reserved' WHERE key % 3 = 0`);
      await busy.run(`UPDATE items SET state = 'available' WHERE key % 6 = 0`);
      sqlite.exec(
        `INSERT INTO item_trigrams (item_trigrams) VALUES ('integrity-check')`,
      );
      for (const words of [['kkk17'], ['299'], ['9']]) {
        expect(await busy.pageThrough({ words })).toEqual(
          busy.expected({ words }),
        );
      }

      const traces = sqlite
        .prepare(
          `SELECT count(*) FROM item_trigrams_data WHERE instr(block, CAST('kk' AS BLOB))`,
        )
        .pluck();
      expect(traces.get()).toBeGreaterThan(0);
      sqlite.exec(`UPDATE items SET search_text = ''`);
      expect(traces.get()).toBe(0);
    },
  );

  it('finds a word that is common elsewhere and rare nearby, and a rare one by its trigrams', async () => {
    const along = (count: number, from: number, title: string) =>
      Array.from({ length: count }, (_, n) => ({ title, lat: from + n / 1e4 }));
    const large = await Shelf.holding([
      ...along(3, 0.1, 'Banjo'),
      ...along(5_000, 0, 'Mesa'),
      ...along(9_000, 9, 'Table'),
    ]);
    const probe = vi.spyOn(TextIndex.prototype, 'allMatches');

    for (const [word, isProbed] of [
      ['table', false],
      ['banjo', true],
    ] as const) {
      const search = { words: [word], limit: 100 };
      const { items } = await large.feed.find(searchOf(search));
      expect(items.map(({ id }) => id)).toEqual(
        large.expected(search).slice(0, 100),
      );
      expect(probe.mock.calls.length > 0).toBe(isProbed);
    }
  });

  it('agrees with brute force on any text', async () => {
    const unit = fc.constantFrom(...'aAéeœß中🎸"\'%_\\*-:^( \n\u200b');
    const titles = fc.array(fc.string({ unit, maxLength: 30 }), {
      minLength: 20,
      maxLength: 40,
    });
    const queries = fc.array(fc.string({ unit, maxLength: 4 }), {
      minLength: 20,
      maxLength: 20,
    });
    const stocked = await Shelf.holding();
    await fc.assert(
      fc.asyncProperty(titles, queries, async (texts, typed) => {
        await stocked.run(
          `UPDATE items SET state = 'withdrawn' WHERE state = 'available'`,
        );
        await stocked.add(texts.map(title => ({ title })));
        for (const words of typed.map(searchWords)) {
          expect(await stocked.pageThrough({ words })).toEqual(
            stocked.expected({ words }),
          );
        }
      }),
      { seed: 1, numRuns: 25 },
    );
  });
});
