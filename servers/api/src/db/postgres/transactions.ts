import pg from 'pg';
import type { Queries, Transact } from '../database';

const DEADLOCK = '40P01';
const MAX_ATTEMPTS = 5;

/** Each statement sees what was committed before it, and so all that the transaction's locks waited for. */
export function transactionsOver(queries: Queries): Transact {
  const transaction = queries.transaction().setIsolationLevel('read committed');
  return async work => {
    for (let attempt = 1; ; attempt++) {
      try {
        return await transaction.execute(work);
      } catch (error) {
        const isDeadlock =
          error instanceof pg.DatabaseError && error.code === DEADLOCK;
        if (!isDeadlock || attempt === MAX_ATTEMPTS) throw error;
      }
    }
  };
}
