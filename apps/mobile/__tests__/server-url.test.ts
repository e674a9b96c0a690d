import { serverUrl } from '../server-url';

// Babel replaces the variable's full name with its value.
const environment = process.env;
const before = environment.SERVER_URL;

beforeEach(() => void delete environment.SERVER_URL);
afterAll(() => void (environment.SERVER_URL = before));

it('refuses a release without an https address, and says where to set one', () => {
  environment.SERVER_URL = 'http://localhost:4000';
  expect(() => serverUrl('production')).toThrow(
    /needs an https address.*SERVER_URL.*config\/production\.yml/,
  );

  environment.SERVER_URL = 'https://Sharing.example.org/';
  expect(serverUrl('production')).toBe('https://sharing.example.org');
});

it('lets a debug build call localhost, but not a bare host name', () => {
  expect(serverUrl('development')).toBe('http://localhost:4000');

  environment.SERVER_URL = 'sharing.example.org';
  expect(() => serverUrl('development')).toThrow(/http\(s\) address/);
});
