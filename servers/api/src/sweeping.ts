import type { FastifyInstance } from 'fastify';
import { HOUR_MS } from './time';

/** Sweeps on start and then hourly, for as long as the server runs. */
export async function scheduleSweeps(
  app: FastifyInstance,
  work: () => Promise<void>,
): Promise<void> {
  const sweep = (): Promise<void> =>
    work().catch((error: unknown) => app.log.error(error));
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
