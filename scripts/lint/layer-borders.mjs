// Data flows one way. App: screen, hook, service, server. Server: route, service, repository.
// Cycles between files are oxlint's to find: see .oxlintrc.json.
import { TESTS } from './tests.mjs';

/** A file's depth tells `../hooks`, the layer, from a folder of that name inside a layer. */
const DEPTHS = [1, 2, 3, 4];

/** @typedef {{ regex: string, message: string }} Ban */

/**
 * @param {string} regex
 * @param {string} message
 * @returns {Ban}
 */
const ban = (regex, message) => ({ regex, message });

/**
 * A later border replaces an earlier one for the files that both match.
 * @param {string} files
 * @param {Ban[]} patterns
 */
function border(files, patterns) {
  return {
    files: [files],
    ignores: TESTS,
    rules: {
      '@typescript-eslint/no-restricted-imports': ['error', { patterns }],
    },
  };
}

/**
 * Lets each folder or file of `root` import only from its own layer and lower ones, even for a type.
 * @param {string} root
 * @param {string[][]} layers From the bottom up.
 * @param {Ban[]} everywhere
 * @param {Record<string, Ban[]>} [bansOf] More bans, by folder.
 */
function stack(root, layers, everywhere, bansOf = {}) {
  const borders = layers.flatMap((layer, level) => {
    const allowed = layers.slice(0, level + 1).flat();
    return layer.flatMap(name => {
      /** @param {string} toRoot */
      const bans = toRoot => [
        ...everywhere,
        ...(bansOf[name] ?? []),
        ban(
          `^${toRoot}(?!\\.|(${allowed.join('|')})(/|$))`,
          `That lies above ${name}, or has no layer yet in scripts/lint/layer-borders.mjs.`,
        ),
      ];
      return [
        border(`${root}/${name}.ts`, bans('\\./')),
        ...DEPTHS.map(depth =>
          border(
            `${root}/${name}/${'*/'.repeat(depth - 1)}*.{ts,tsx}`,
            bans('\\.\\./'.repeat(depth)),
          ),
        ),
      ];
    });
  });
  return [border(`${root}/**/*.{ts,tsx}`, everywhere), ...borders];
}

const IN_APP = ban(
  '^node:|@item-sharing/api|/servers/',
  'The app reaches the server by HTTP and socket only.',
);
const IN_SHARED = ban(
  '@item-sharing/(mobile|web)|\\.\\./(mobile|web)/',
  'apps/shared depends on no app.',
);
const NO_REACT = ban('^react$', 'Services know nothing of React.');

const IN_SERVER = ban(
  '^react|/apps/|@item-sharing/(?!shared/(rules|schemas)$)',
  'The server takes only rules and schemas from apps/.',
);
const NO_SQL = ban(
  '^(kysely|better-sqlite3|pg)$',
  'SQL lives in db, feed, places and tiles.',
);
const NO_HTTP = ban('^fastify$', 'Only the ways in know of HTTP.');
const THROUGH_SERVICES = [
  NO_SQL,
  ban('/(db|feed)(/|$)', 'Routes and socket handlers call services.'),
];

const server = stack(
  'servers/api/src',
  [
    [
      'batches',
      'cells',
      'fuzzing',
      'installation',
      'operator-error',
      'refusal',
      'sqlite-file',
      'streamed',
      'time',
    ],
    ['caller-queues', 'data-folder', 'derived-file', 'server-lock', 'settings'],
    ['places'],
    ['db', 'tiles'],
    ['connect-database', 'open-data', 'views'],
    ['feed'],
    ['services'],
    ['http', 'replaced-data'],
    ['routes', 'socket', 'sweeping'],
    ['admin', 'app'],
    ['cli', 'main'],
  ],
  [IN_SERVER],
  {
    places: [NO_HTTP],
    db: [NO_HTTP],
    tiles: [NO_HTTP],
    views: [NO_HTTP, NO_SQL],
    feed: [NO_HTTP],
    services: [NO_HTTP, NO_SQL],
    http: THROUGH_SERVICES,
    routes: THROUGH_SERVICES,
    socket: THROUGH_SERVICES,
  },
);

const shared = stack(
  'apps/shared',
  [
    ['rules'],
    ['constants', 'schemas'],
    ['services'],
    ['locales'],
    ['contexts', 'hooks'],
    ['components'],
  ],
  [IN_APP, IN_SHARED],
  {
    rules: [ban('^(?!\\./)', 'Rules import only other rules.')],
    schemas: [
      ban(
        '^(?!\\./|\\.\\./rules|@sinclair/typebox)',
        'Schemas import only TypeBox and rules.',
      ),
    ],
    services: [NO_REACT],
  },
);

const mobile = stack(
  'apps/mobile/src',
  [
    ['navigation/routes', 'platform'],
    ['hooks'],
    ['components'],
    // deferred.ts is how a screen loads a part of itself late.
    ['navigation/deferred', 'screens'],
  ],
  [IN_APP],
);

// A rule of another name, so that it adds to the borders above. Hooks are .ts files, and exempt.
const viewsUseHooks = {
  files: [
    'apps/mobile/src/{screens,components}/**/*.tsx',
    'apps/shared/components/**/*.tsx',
  ],
  ignores: TESTS,
  rules: {
    'no-restricted-imports': [
      'error',
      {
        patterns: [
          {
            regex: '(^|/)services(/|$)|^socket\\.io-client$',
            message: 'Screens and components get their data from hooks.',
            allowTypeImports: true,
          },
        ],
      },
    ],
  },
};

export const layerBorders = [
  border('apps/mobile/**/*.{ts,tsx}', [IN_APP]),
  ...mobile,
  ...shared,
  viewsUseHooks,
  ...server,
];
