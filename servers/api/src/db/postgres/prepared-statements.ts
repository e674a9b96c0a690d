import type { PostgresPool, PostgresPoolClient } from 'kysely';
import { LRUCache } from 'lru-cache';
import type pg from 'pg';

/** SQL that varies from call to call, such as by the length of a list, seldom gets this many uses. */
const USES_BEFORE_PREPARING = 10;
/** Each connection keeps a statement for good, so their number is bounded. */
const MAX_PREPARED = 500;

/** Names the statements that come often, so that a connection parses and plans each of them once. */
export function withPreparedStatements(pool: pg.Pool): PostgresPool {
  const uses = new LRUCache<string, number>({ max: MAX_PREPARED });
  const names = new Map<string, string>();

  function nameOf(text: string): string | undefined {
    if (!names.has(text) && names.size < MAX_PREPARED) {
      const count = (uses.get(text) ?? 0) + 1;
      uses.set(text, count);
      if (count >= USES_BEFORE_PREPARING) names.set(text, `s${names.size}`);
    }
    return names.get(text);
  }

  return {
    async connect() {
      const client = await pool.connect();
      const query = (text: string, values: unknown[]): Promise<unknown> =>
        values.length === 0
          ? client.query(text)
          : client.query({ name: nameOf(text), text, values });
      return {
        // Its other form takes a cursor, which nothing here uses.
        query: query as PostgresPoolClient['query'],
        release: (discard?: boolean) => client.release(discard),
      };
    },
    end: () => pool.end(),
  };
}
