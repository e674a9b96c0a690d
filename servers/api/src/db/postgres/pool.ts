import pg from 'pg';

const SECOND_MS = 1000;

/** The numbers of the advisory locks that nodes share. */
export const LOCKS = { migrating: 1, serving: 2 };

/** Keys, times, cells and sums all stay under 2^53, so they need not arrive as text. */
function numberTypes(): pg.CustomTypesConfig {
  const types = new pg.TypeOverrides();
  types.setTypeParser(pg.types.builtins.INT8, Number);
  types.setTypeParser(pg.types.builtins.NUMERIC, Number);
  return types;
}

/** Connections that are opened when needed, and replaced when lost. */
export function createPool(url: string | undefined, size: number): pg.Pool {
  const pool = new pg.Pool({
    connectionString: url,
    max: size,
    types: numberTypes(),
    fallback_application_name: 'local-item-sharing',
    connectionTimeoutMillis: 10 * SECOND_MS,
    keepAlive: true,
    keepAliveInitialDelayMillis: 10 * SECOND_MS,
    // A node that freezes in a transaction must not hold the others up for good.
    idle_in_transaction_session_timeout: 30 * SECOND_MS,
  });
  // A lost connection fails its query, which reports it. Without a listener, these events would end the process.
  const ignore = (): void => {};
  return pool
    .on('error', ignore)
    .on('connect', client => client.on('error', ignore));
}
