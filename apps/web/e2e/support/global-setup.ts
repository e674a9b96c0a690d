import { execFileSync } from 'node:child_process';
import { join } from 'node:path';
import { bundleServer } from '../../../shared/test/spawn-server';
import { launchServer, ROOT } from './server';

/** Builds the app if a source has changed, unless WEB_DIR names another build. */
export default async function prepareRun() {
  execFileSync(process.execPath, [join(ROOT, 'scripts/ensure-web.mjs')], {
    stdio: ['ignore', 'ignore', 'inherit'],
  });
  process.env.WEB_DIR ||= join(ROOT, 'apps/web/dist');

  process.env.TEST_SERVER_MODULE = bundleServer(
    ROOT,
    'servers/api/test/support/listen.ts',
  );

  // The first start ever builds the place index, which would eat into a test's time.
  await (await launchServer()).stop();
}
