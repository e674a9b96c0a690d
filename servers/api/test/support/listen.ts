import { buildServer } from '../../src/app';
import { loadSettings } from '../../src/settings';

/** The real server, inside the calling process. The browser tests load a bundle of this file. */
export async function listen(env: NodeJS.ProcessEnv) {
  const settings = loadSettings(env);
  const app = await buildServer(settings);
  const { host, port } = settings.server;
  return { url: await app.listen({ host, port }), close: () => app.close() };
}
