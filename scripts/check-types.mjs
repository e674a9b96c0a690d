// Type-checks each part with TypeScript 7, whose native compiler is many times faster.
// The `typescript` package stays at 6, since typescript-eslint needs its JavaScript API.
import { run } from './lib/run.mjs';

const PROJECTS = [
  'apps/shared/tsconfig.pure.json',
  'servers/api/tsconfig.json',
  'apps/mobile/tsconfig.json',
  'apps/mobile/__tests__/stand-ins/tsconfig.json',
  'apps/web/tsconfig.json',
  'apps/web/offline/tsconfig.json',
  'tsconfig.json',
];

for (const project of PROJECTS) {
  // Both packages name their command `tsc`.
  run(process.execPath, [
    'node_modules/typescript-native/bin/tsc',
    '--project',
    project,
    '--incremental',
    '--tsBuildInfoFile',
    `.cache/types/${project}.tsbuildinfo`,
  ]);
}
