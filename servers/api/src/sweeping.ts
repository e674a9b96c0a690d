import type { FastifyInstance } from 'fastify';
import type { ErasureService } from './services/accounts/erasure.service';
import { HOUR_MS } from './time';

/** Sweeps on start and then hourly, for as long as the server runs. */
export async function keepSweeping(
  app: FastifyInstance,
  erasure: ErasureService,
): Promise<void> {
  const sweep = (): Promise<void> =>
    erasure.sweep().catch((error: unknown) => app.log.error(error));
  await sweep();
  let latest = Promise.resolve();
  const timer = setInterval(() => {
    latest = sweep();
  }, HOUR_MS).unref();
  app.addHook('preClose', async () => {
    clearInterval(timer);
    await latest;
  });
}
