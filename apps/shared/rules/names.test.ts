import { expect, test } from 'vitest';
import { common as en } from '../locales/en/common';
import { common as es } from '../locales/es/common';
import { common as fr } from '../locales/fr/common';
import { isReservedName } from './names';

test.each([
  ...[en, fr, es].map(({ deletedUser }) => deletedUser),
  'DELETED\u00a0 USER.',
  'Deleted\u3164user',
  'utilisateur supprime',
])('%j is reserved', name => {
  expect(isReservedName(name)).toBe(true);
});

test.each(['Marie', 'Not a deleted user', '🎁🎁'])('%j is free', name => {
  expect(isReservedName(name)).toBe(false);
});
