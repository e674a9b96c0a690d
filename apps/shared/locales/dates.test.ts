import { expect, test } from 'vitest';
import { dateFormat } from './dates';

test.each([
  ['en', ['en-GB'], '9 Jan 2027'],
  ['en', ['en-US', 'en-GB'], 'Jan 9, 2027'],
  ['en', ['fr-FR', 'en-GB'], '9 Jan 2027'],
  ['en', ['fr-FR'], 'Jan 9, 2027'],
  ['fr', ['en-US'], '9 janv. 2027'],
  // How react-native-localize spells Latin America.
  ['es', ['es-UN'], '9 ene 2027'],
] as const)('in %s on a device set to %j: %s', (language, tags, text) => {
  const format = dateFormat(language, () =>
    tags.map(tag => ({ languageCode: tag.slice(0, 2), languageTag: tag })),
  );
  expect(format(new Date(2027, 0, 9), 'date')).toBe(text);
});
