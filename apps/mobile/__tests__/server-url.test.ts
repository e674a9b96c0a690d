/** @jest-environment node */
import { serverUrl } from '../server-url';

const release = (SERVER_URL: string) =>
  serverUrl({ NODE_ENV: 'production', SERVER_URL });
const debug = (SERVER_URL?: string) =>
  serverUrl({ NODE_ENV: 'development', SERVER_URL });

it('refuses a release without an https address, and says where to set one', () => {
  expect(() => release('http://localhost:4000')).toThrow(
    /needs an https address.*SERVER_URL.*config\/production\.yml/,
  );
  expect(release('https://Town.example.org/')).toBe('https://town.example.org');
});

it('lets a debug build call localhost, but not a bare host name', () => {
  expect(debug()).toBe('http://localhost:4000');
  expect(() => debug('town.example.org')).toThrow(/http\(s\) address/);
});
