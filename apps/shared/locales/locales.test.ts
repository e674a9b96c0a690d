import { describe, expect, it } from 'vitest';
import { LANGUAGES } from '../rules';
import { CATALOGUES, createTranslator } from '.';

function flatten(node: object, prefix = ''): [string, string][] {
  return Object.entries(node).flatMap(([key, value]) =>
    typeof value === 'string'
      ? [[prefix + key, value] as [string, string]]
      : flatten(value, `${prefix}${key}.`),
  );
}

const placeholdersOf = (text: string) =>
  [...new Set(text.match(/(?<=\{\{)\w+/g))].sort();
const english = new Map(flatten(CATALOGUES.en));

describe.each(LANGUAGES)('the %s catalogue', language => {
  const texts = flatten(CATALOGUES[language]);

  it('has every text, and no other', () => {
    expect(texts.map(([key]) => key).sort()).toEqual(
      [...english.keys()].sort(),
    );
    expect(texts.filter(([, text]) => text.trim() === '')).toEqual([]);
  });

  it('fills in the same values as English', () => {
    const others = texts.filter(([key]) => !key.endsWith('_one'));
    for (const [key, text] of others) {
      expect(placeholdersOf(text), key).toEqual(
        placeholdersOf(english.get(key) ?? ''),
      );
    }
  });

  it('has a plural form for any count', () => {
    const { t } = createTranslator(language);
    const plurals = texts
      .filter(([key]) => key.endsWith('_other'))
      .map(([key]) => key.replace(/_other$/, ''));
    for (const key of plurals) {
      for (const count of [0, 1, 2, 1.3, 1_000_000]) {
        expect(t(key as never, { count }), `${key} for ${count}`).not.toBe(key);
      }
    }
  });
});

it('never lets French punctuation start a line', () => {
  expect(
    flatten(CATALOGUES.fr).filter(([, text]) => / [?!:;»]|« /.test(text)),
  ).toEqual([]);
});

it('counts zero as singular in French alone, and groups digits', () => {
  const unread = (language: 'fr' | 'en' | 'es', count: number) =>
    createTranslator(language).t('common.tabs.chatsUnread', { count });
  expect(unread('fr', 0)).toBe('Discussions, 0 message non lu');
  expect(unread('en', 0)).toBe('Chats, 0 unread messages');
  expect(unread('en', 1234)).toBe('Chats, 1,234 unread messages');
  expect(unread('es', 1234)).toBe('Chats, 1234 mensajes sin leer');
});

it("leaves a user's text as it was typed", () => {
  const email = '<b>$t(common.back) {{count}}</b>';
  expect(
    createTranslator('en').t('account.settings.signedInAs', { email }),
  ).toBe(`Signed in as ${email}`);
});
