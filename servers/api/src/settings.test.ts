import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { fileURLToPath } from 'node:url';
import { expect, test } from 'vitest';
import { folderForTest } from '../test/support';
import { loadSettings } from './settings';

test('with no configuration, the server is private and throttled', () => {
  expect(loadSettings({})).toMatchObject({
    server: {
      host: '127.0.0.1',
      port: 4000,
      dataDir: fileURLToPath(new URL('../../../data', import.meta.url)),
      databaseUrl: '',
      trustProxy: '',
      corsOrigins: [],
      addressThrottling: true,
    },
    accounts: { accessTokenSeconds: 900 },
  });
});

test('the environment overrides the profile, which overrides the defaults', () => {
  expect(
    loadSettings({ NODE_ENV: 'test', PORT: '0', HOST: '' }).server,
  ).toMatchObject({ addressThrottling: false, port: 0, host: '127.0.0.1' });
  expect(
    loadSettings({ NODE_ENV: 'test', ADDRESS_THROTTLING: 'ON' }).server
      .addressThrottling,
  ).toBe(true);
  expect(loadSettings({ NODE_ENV: 'production' }).accounts).toMatchObject({
    bcryptRounds: 12,
    accessTokenSeconds: 900,
  });
});

test.each([
  [{ PORT: 'eighty' }, 'server.port'],
  [{ PORT: '70000' }, 'server.port'],
  [{ LOG_LEVEL: 'loud' }, 'server.logLevel'],
  [{ ADDRESS_THROTTLING: 'maybe' }, '"on" or "off"'],
  [{ TRUST_PROXY: 'true' }, 'server.trustProxy'],
  [{ CORS_ORIGINS: '*' }, 'server.corsOrigins'],
  [{ CORS_ORIGINS: 'https://example.org/app' }, 'server.corsOrigins'],
  [{ CONFIG_FILE: 'absent.yml' }, 'Cannot read the settings'],
  [{ DATABASE_URL: 'mysql://localhost/items' }, 'server.databaseUrl'],
])('%j is refused by name', (env, complaint) => {
  expect(() => loadSettings(env)).toThrow(complaint);
});

function fileHolding(yaml: string | Buffer) {
  const dir = folderForTest();
  const file = join(dir, 'town.yml');
  writeFileSync(file, yaml);
  return { dir, file };
}

test("an operator's file comes before the environment, and its folders start beside it", () => {
  const { dir, file } = fileHolding(
    'server: { port: 80, host: "::", dataDir: state }',
  );
  expect(loadSettings({ CONFIG_FILE: file, PORT: '81' }).server).toMatchObject({
    host: '::',
    port: 81,
    dataDir: join(dir, 'state'),
    tilesDir: join(dir, 'state/tiles'),
  });
});

test.each([
  ['server: { prot: 80 }', 'server.prot'],
  ['impactFactors:\n  food: { co2Kg: 4,5, wasteKg: 1 }', 'decimal point'],
  ['impactFactors:\n  food:\n    co2Kg: 4,5\n    wasteKg: 1', 'decimal point'],
  ['server:\n\tport: 80', 'line 2'],
  ['port: 80', 'under a section'],
  [
    'server:\n  databaseUrl: "postgres://town:hush@db/items\n port: [',
    'Cannot read',
  ],
  [
    'server: { databaseUrl: "mysql://town:hush@db/items" }',
    'server.databaseUrl',
  ],
])(
  'the file %j is refused in one line that holds no password',
  (yaml, complaint) => {
    const load = () => loadSettings({ CONFIG_FILE: fileHolding(yaml).file });
    expect(load).toThrow(complaint);
    expect(load).not.toThrow(/hush|\n/);
  },
);

const TOWN =
  '# Réglages\nserver:\n  dataDir: /srv/données\naccounts:\n  # bcryptRounds: 10\n';

test.each([
  ['plain UTF-8', TOWN],
  ['a byte order mark', `\uFEFF${TOWN}`],
  ['CRLF line ends', TOWN.replaceAll('\n', '\r\n')],
  ['CR line ends', TOWN.replaceAll('\n', '\r')],
])('a file with %s is read right', (_, yaml) => {
  expect(
    loadSettings({ CONFIG_FILE: fileHolding(yaml).file }).server.dataDir,
  ).toBe('/srv/données');
});

test.each([
  ['Windows-1252', Buffer.from(TOWN, 'latin1')],
  ['UTF-16', Buffer.from(`\uFEFF${TOWN}`, 'utf16le')],
  ['UTF-16 with no mark', Buffer.from('# Town\nserver: {}', 'utf16le')],
])('a file in %s is refused for its encoding', (_, bytes) => {
  expect(() => loadSettings({ CONFIG_FILE: fileHolding(bytes).file })).toThrow(
    'not in UTF-8',
  );
});
