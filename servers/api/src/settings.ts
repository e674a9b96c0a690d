import { isUtf8 } from 'node:buffer';
import { readFileSync } from 'node:fs';
import { dirname, join, resolve } from 'node:path';
import { compile } from '@fastify/proxy-addr';
import {
  CATEGORIES,
  LANGUAGES,
  type Category,
} from '@item-sharing/shared/rules';
import { Type, type Static, type TString } from '@sinclair/typebox';
import { Value } from '@sinclair/typebox/value';
import { parse, YAMLError } from 'yaml';
import { defaultCacheDir, IS_PACKAGED, ROOT } from './installation';
import { OperatorError } from './operator-error';

const PROFILES = ['test', 'production'];
const LOG_LEVELS = ['silent', 'error', 'warn', 'info'];
const FOLDERS = ['dataDir', 'tilesDir', 'cacheDir', 'webDir'];

/** A misspelt name in an operator's file must not pass unnoticed. */
const CLOSED = { additionalProperties: false };
const Kilograms = Type.Number({ minimum: 0 });
const Factor = Type.Object({ co2Kg: Kilograms, wasteKg: Kilograms }, CLOSED);
const lineOfAtMost = (maxLength: number): TString => Type.String({ maxLength });

const Settings = Type.Object(
  {
    server: Type.Object(
      {
        host: Type.String(),
        port: Type.Integer({ minimum: 0, maximum: 65_535 }),
        dataDir: Type.String(),
        /** Empty for SQLite. It holds a password, so it is never printed. */
        databaseUrl: Type.String({ pattern: '^(postgres(ql)?://|$)' }),
        tilesDir: Type.String(),
        cacheDir: Type.String(),
        webDir: Type.String(),
        trustProxy: Type.String(),
        corsOrigins: Type.Array(Type.String({ pattern: '^https?://[^/*]+$' })),
        addressThrottling: Type.Boolean(),
        logLevel: Type.String({ pattern: `^(${LOG_LEVELS.join('|')})$` }),
      },
      CLOSED,
    ),
    accounts: Type.Object(
      {
        accessTokenSeconds: Type.Integer({ minimum: 1 }),
        refreshTokenDays: Type.Integer({ minimum: 1 }),
        bcryptRounds: Type.Integer({ minimum: 4, maximum: 16 }),
      },
      CLOSED,
    ),
    community: Type.Object(
      {
        name: lineOfAtMost(60),
        url: lineOfAtMost(200),
        contact: lineOfAtMost(200),
        language: Type.Union(LANGUAGES.map(code => Type.Literal(code))),
      },
      CLOSED,
    ),
    impactFactors: Type.Object(
      Object.fromEntries(
        CATEGORIES.map(category => [category, Factor]),
      ) as Record<Category, typeof Factor>,
      CLOSED,
    ),
    app: Type.Object({ serverUrl: Type.String() }),
  },
  CLOSED,
);
export type Settings = Static<typeof Settings>;
export type ServerSettings = Settings['server'];

const Layer = Type.Record(
  Type.String(),
  // Null when all of a section's lines are commented out.
  Type.Union([Type.Record(Type.String(), Type.Unknown()), Type.Null()]),
);
type Layer = Static<typeof Layer>;

/** Reads config/base.yml, the file that NODE_ENV names, the operator's file, then the environment. */
export function loadSettings(env: NodeJS.ProcessEnv): Settings {
  const here = IS_PACKAGED ? process.cwd() : ROOT;
  const profile = env.NODE_ENV || (IS_PACKAGED ? 'production' : '');
  const layers = ['base', ...PROFILES.filter(name => name === profile)].map(
    name =>
      resolveFolders(readLayer(join(ROOT, 'config', `${name}.yml`)), here),
  );
  if (env.CONFIG_FILE) {
    const file = resolve(here, env.CONFIG_FILE);
    layers.push(resolveFolders(readLayer(file), dirname(file)));
  }
  const settings = merge([
    ...layers,
    resolveFolders(environmentLayer(env), here),
  ]);

  if (!Value.Check(Settings, settings)) {
    const fault = Value.Errors(Settings, settings).First();
    const name = fault?.path.slice(1).replaceAll('/', '.');
    // Between braces, YAML takes a decimal comma for the end of the number.
    const hint = name?.startsWith('impactFactors.')
      ? ' Write each as in { co2Kg: 4.5, wasteKg: 1 }, with a decimal point and no comma in a number.'
      : '';
    throw new OperatorError(
      `The setting ${name} is wrong. ${fault?.message}.${hint}`,
    );
  }
  const { server } = settings;
  requireAddressRanges(server.trustProxy);
  settings.community = normaliseCommunity(settings.community);
  server.tilesDir ||= join(server.dataDir, 'tiles');
  server.cacheDir ||= defaultCacheDir(env);
  server.webDir ||= join(ROOT, 'apps/web/dist');
  return settings;
}

function readText(file: string): string {
  const bytes = readFileSync(file);
  if (!isUtf8(bytes) || bytes.includes(0))
    throw new Error('It is not in UTF-8. Save it with that encoding.');
  // The parser does not end a line at a lone CR, so a comment would swallow the rest of the file.
  return new TextDecoder().decode(bytes).replace(/\r\n?/g, '\n');
}

function readLayer(file: string): Layer {
  let text = '';
  let layer: unknown;
  try {
    text = readText(file);
    // A pretty error would quote the line, which may hold the database's password.
    layer = parse(text, { prettyErrors: false }) ?? {};
  } catch (error) {
    const line =
      error instanceof YAMLError
        ? `, line ${text.slice(0, error.pos[0]).split('\n').length}`
        : '';
    throw new OperatorError(`Cannot read the settings in ${file}${line}.`, {
      cause: error,
    });
  }
  if (Value.Check(Layer, layer)) return layer;
  throw new OperatorError(
    `${file} must put each setting under a section, such as "server:".`,
  );
}

/** Makes the layer's relative folders start at `dir`. */
function resolveFolders(layer: Layer, dir: string): Layer {
  const server = { ...layer.server };
  for (const name of FOLDERS) {
    const path = server[name];
    if (path && typeof path === 'string') server[name] = resolve(dir, path);
  }
  return { ...layer, server };
}

function environmentLayer(env: NodeJS.ProcessEnv): Layer {
  const read = (
    name: string,
    convert: (text: string) => unknown = String,
  ): unknown => (env[name] ? convert(env[name]) : undefined);
  return {
    server: {
      host: read('HOST'),
      port: read('PORT', Number),
      dataDir: read('DATA_DIR'),
      databaseUrl: read('DATABASE_URL'),
      tilesDir: read('TILES_DIR'),
      cacheDir: read('CACHE_DIR'),
      webDir: read('WEB_DIR'),
      trustProxy: read('TRUST_PROXY'),
      corsOrigins: read('CORS_ORIGINS', listOf),
      addressThrottling: read('ADDRESS_THROTTLING', isOn),
      logLevel: read('LOG_LEVEL'),
    },
    community: {
      name: read('COMMUNITY_NAME'),
      url: read('COMMUNITY_URL'),
      contact: read('COMMUNITY_CONTACT'),
      language: read('COMMUNITY_LANGUAGE', text => text.trim().toLowerCase()),
    },
    accounts: { accessTokenSeconds: read('ACCESS_TOKEN_SECONDS', Number) },
  };
}

export function listOf(text: string): string[] {
  return text
    .split(',')
    .map(entry => entry.trim())
    .filter(Boolean);
}

function isOn(text: string): boolean {
  const position = text.trim().toLowerCase();
  if (position === 'on' || position === 'off') return position === 'on';
  throw new OperatorError(
    `ADDRESS_THROTTLING must be "on" or "off", not "${text}".`,
  );
}

function requireAddressRanges(trustProxy: string): void {
  try {
    compile(listOf(trustProxy));
  } catch (error) {
    throw new OperatorError(
      'The setting server.trustProxy must list addresses or ranges, such as 127.0.0.1 or 10.0.0.0/8.',
      { cause: error },
    );
  }
}

/** The texts go on one line, and the address into a QR code, where it needs its scheme. */
function normaliseCommunity(
  community: Settings['community'],
): Settings['community'] {
  const oneLine = (text: string): string =>
    text.replace(/[\s\p{Cc}]+/gu, ' ').trim();
  const typed = oneLine(community.url);
  const url = URL.parse(/^\w+:(?!\d)/.test(typed) ? typed : `https://${typed}`);
  if (typed && (!url || !/^https?:$/.test(url.protocol) || url.username)) {
    throw new OperatorError(
      'The setting community.url must be a web address, such as https://example.org.',
    );
  }
  return {
    ...community,
    name: oneLine(community.name),
    contact: oneLine(community.contact),
    url: url?.href ?? '',
  };
}

function merge(layers: Layer[]): unknown {
  const merged: Layer = {};
  for (const [section, values] of layers.flatMap(layer =>
    Object.entries(layer),
  )) {
    const given = Object.entries(values ?? {}).filter(
      ([, value]) => value !== undefined,
    );
    merged[section] = { ...merged[section], ...Object.fromEntries(given) };
  }
  return merged;
}
