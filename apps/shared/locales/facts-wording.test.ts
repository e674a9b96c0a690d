import { expect, test } from 'vitest';
import { createTranslator } from '.';
import { dateFormat } from './dates';
import { factsText } from './facts-wording';

test.each([
  [
    'en',
    12,
    9,
    10,
    '12 gifts to 9 neighbours, 10 confirmed. Here since March 2026.',
  ],
  [
    'en',
    50,
    1,
    0,
    '50 gifts to 1 neighbour, none confirmed. Here since March 2026.',
  ],
  ['en', 0, 0, 0, 'No gifts yet. Here since March 2026.'],
  [
    'fr',
    12,
    9,
    10,
    '12\u00a0dons à 9\u00a0voisins, 10\u00a0confirmés. Membre depuis mars 2026.',
  ],
  [
    'fr',
    1,
    1,
    1,
    '1\u00a0don à 1\u00a0voisin, 1\u00a0confirmé. Membre depuis mars 2026.',
  ],
  [
    'es',
    12,
    9,
    1,
    '12 regalos a 9 vecinos, 1 confirmado. Miembro desde marzo de 2026.',
  ],
] as const)(
  'words the facts in %s: %i, %i and %i',
  (language, givenCount, recipientCount, confirmedCount, text) => {
    const facts = {
      ...{ id: '1', displayName: 'Marie', avatarUrl: null },
      ...{ givenCount, recipientCount, confirmedCount, memberSince: '2026-03' },
    };
    const { t } = createTranslator(language);
    const formatDate = dateFormat(language, () => []);
    expect(factsText(facts, t, formatDate)).toBe(text);
  },
);
