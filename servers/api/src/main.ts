import type { FastifyInstance } from 'fastify';
import { buildServer } from './app';
import { CLOSING_GRACE_MS } from './http/closing';
import { exitWith, OperatorError } from './operator-error';
import { lockDataFolder } from './server-lock';
import { loadSettings } from './settings';

/** For a database that no longer answers. What was acknowledged is on disk either way. */
const STOP_DEADLINE_MS = CLOSING_GRACE_MS + 2000;

async function serve(): Promise<void> {
  // The log has only its stack to locate a fault, and the query builder alone fills the usual ten frames.
  Error.stackTraceLimit = 25;
  const settings = loadSettings(process.env);
  const { host, port, dataDir, databaseUrl } = settings.server;
  if (!databaseUrl) lockDataFolder(dataDir);
  const app = await buildServer(settings);
  await app.ready();

  const address = await app.listen({ host, port }).catch((cause: unknown) => {
    throw new OperatorError(
      `Cannot listen on ${host}:${port}. Set HOST or PORT to another.`,
      { cause },
    );
  });
  // Node's own report of a crash would print the error's details, which may quote a row.
  process.on('uncaughtException', error => crash(app, error));
  for (const signal of ['SIGINT', 'SIGTERM'])
    process.on(signal, () => stop(app));
  console.log(`Local Item Sharing is running. Open ${address}/app/`);
}

function stop(app: FastifyInstance): void {
  setTimeout(
    () => crash(app, new OperatorError('The server did not stop in time.')),
    STOP_DEADLINE_MS,
  ).unref();
  void app.close();
}

function crash(app: FastifyInstance, error: Error): never {
  app.log.fatal(error);
  process.exit(1);
}

serve().catch(exitWith);
