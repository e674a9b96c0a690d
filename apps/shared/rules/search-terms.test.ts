import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { matchesSearch, searchTerms, searchTextOf } from './search-terms';

const finds = (typed: string, title: string) =>
  matchesSearch(searchTextOf(title, ''), searchTerms(typed));

const PAIRS =
  `chaise/chaises jeu/jeux bateau/bateaux bijou/bijoux journal/journaux vitrail/vitraux
  œil/yeux pneu/pneus colchón/colchones luz/luces lápiz/lápices reloj/relojes pared/paredes
  jersey/jerseys rey/reyes esquí/esquíes autobús/autobuses mesa/mesas battery/batteries
  knife/knives shelf/shelves box/boxes watch/watches dress/dresses tomato/tomatoes toy/toys
  woman/women child/children mouse/mice foot/feet cd/cds`
    .split(/\s+/)
    .map(pair => pair.split('/') as [string, string]);

describe('a search', () => {
  it.each([
    ['chaises', 'Chaise en bois'],
    ['jeux', 'Jeu de société'],
    ['micro-ondes', 'Micro ondes'],
    ['micro ondes', 'Micro‑ondes'],
    ['microondes', 'Micro-ondes'],
    ['tshirts', 'T-shirt'],
    ['t-shirts', 'Tshirt'],
    ['une table,', 'Table basse'],
    ['« l’armoire » !', 'Grande armoire'],
    ["children's books", 'Book for a child'],
    ['mesa de madera', 'Mesa (madera)'],
    ['chairs', 'Armchair'],
    ['guitares', 'Guitare🎸'],
    ['tables & chaises', 'Table/chaise'],
    ['h&m 1,5', 'Jupe H&M, 1,5 m'],
    ['the', 'Thé vert'],
    ['tv', 'Meuble TV'],
    ['100%', 'Pull 100% laine'],
    ['?', 'Anything'],
  ])('for "%s" finds "%s"', (typed, title) => {
    expect(finds(typed, title)).toBe(true);
  });

  it.each([
    ['jeux', 'Jeune pousse'],
    ['robes', 'Robot'],
    ['tables', 'Tablier'],
    ['roses', 'Gros libros'],
    ['lits', 'Split'],
    ['service à thé', 'Service de table'],
    ['de la', 'Chaise'],
    ['h&m', 'Hamac'],
    ['p_ll', 'Pull'],
    ['%', 'Pull'],
    ['table chaise', 'Table'],
  ])('for "%s" does not find "%s"', (typed, title) => {
    expect(finds(typed, title)).toBe(false);
  });

  it('finds either number from the other, whatever stands around them', () => {
    const before = fc.constantFrom(
      '',
      ' ',
      '(',
      '¿',
      '« ',
      "l'",
      'Una ',
      'THE ',
    );
    const after = fc.constantFrom('', ',', '!', ')', '…', ' de', '\n');
    const written = (word: string) =>
      fc
        .tuple(
          before,
          fc.constantFrom(word, word.toUpperCase(), word.normalize('NFD')),
          after,
        )
        .map(parts => parts.join(''));
    for (const [singular, plural] of PAIRS) {
      fc.assert(
        fc.property(
          written(singular),
          written(plural),
          (one, many) => finds(one, many) && finds(many, one),
        ),
        { seed: 1, numRuns: 30 },
      );
    }
  });

  it('finds a title from any stretch of it, in any order of words', () => {
    const unit = fc.constantFrom(...'adelsxÉœß中🎸15%_&-’,. \n');
    fc.assert(
      fc.property(
        fc.string({ unit }),
        fc.nat(12),
        fc.nat(12),
        (title, from, length) => {
          const typed = [...title].slice(from, from + length).join('');
          return (
            finds(typed, title) &&
            finds(typed.split(' ').reverse().join(' '), title)
          );
        },
      ),
      { seed: 1, numRuns: 2_000 },
    );
  });
});

it('stores only words between single spaces, whatever the text holds', () => {
  fc.assert(
    fc.property(fc.string({ unit: 'binary' }), title => {
      expect(searchTextOf(title, '')).not.toMatch(/^ | $| {2}|\p{C}/u);
    }),
    { seed: 1 },
  );
});
