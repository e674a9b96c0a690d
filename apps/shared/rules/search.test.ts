import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { foldText } from './search';

describe('foldText', () => {
  it.each([
    ['Œuf Brûlé', 'oeuf brule'],
    ['NIÑO', 'nino'],
    ['Straße', 'strasse'],
    ['ﬁlet', 'filet'],
    ['l’école', "l'ecole"],
    ['cana\u00adpé', 'canape'],
    ['100% _', '100% _'],
  ])('turns %s into %s', (text, folded) => {
    expect(foldText(text)).toBe(folded);
  });

  it('gives the same for composed and decomposed text, and for its own result', () => {
    fc.assert(
      fc.property(fc.string({ unit: 'grapheme' }), text => {
        const folded = foldText(text);
        expect(foldText(text.normalize('NFD'))).toBe(folded);
        expect(foldText(folded)).toBe(folded);
      }),
      { seed: 1 },
    );
  });
});
