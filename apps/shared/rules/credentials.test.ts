import fc from 'fast-check';
import { expect, test } from 'vitest';
import { canonicalEmail, emailProblem, passwordProblem } from './credentials';

test.each([
  'Marie@Example.org ',
  "o'neil+gifts@mail.example.org",
  'zoë@exémple.fr',
])('%j is an email', email => {
  expect(emailProblem(email)).toBeNull();
});

test.each([
  '',
  'marie',
  'marie@example',
  '@example.org',
  'a b@example.org',
  'a@b@example.org',
  'a@example..org',
  'a\0@example.org',
  '\ud83c@example.org',
  `${'a'.repeat(250)}@example.org`,
])('%j is not an email', email => {
  expect(emailProblem(email)).toBe('email_invalid');
});

test.each([
  'marie@example.org,',
  'marie@example.org. ',
  'marie@example.org\u200b',
  '\u202amarie\u00ad@example.org\u202c ;',
  '<marie@example.org>,',
  '« marie@example.org »',
  'MAILTO:marie@example.org',
])('%j, as pasted, is the address alone', pasted => {
  expect(canonicalEmail(pasted)).toBe('marie@example.org');
});

test('case, spaces and composed accents never make another email', () => {
  expect(canonicalEmail('ZOE\u0308@example.org')).toBe('zo\u00eb@example.org');
  fc.assert(
    fc.property(fc.emailAddress(), email => {
      expect(canonicalEmail(` ${email.toUpperCase()}\n`)).toBe(
        canonicalEmail(email),
      );
    }),
    { seed: 1 },
  );
});

test.each([
  ['a'.repeat(7), 'password_too_short'],
  ['🎁'.repeat(7), 'password_too_short'],
  [' '.repeat(8), null],
  ['a'.repeat(72), null],
  ['a'.repeat(73), 'password_too_long'],
  ['🎁'.repeat(18), null],
  ['🎁'.repeat(19), 'password_too_long'],
  ['e\u0301'.repeat(36), null],
])('the password %j has the problem %s', (password, problem) => {
  expect(passwordProblem(password)).toBe(problem);
});
