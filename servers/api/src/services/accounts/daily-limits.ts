import { LIMITS } from '@item-sharing/shared/rules';
import type { CreatedTable, Store } from '../../db';
import { Refusal } from '../../refusal';
import { DAY_MS } from '../../time';

const DAILY_LIMITS = {
  items: [LIMITS.postsPerDay, 'post_limit_reached', 'posts'],
  photos: [LIMITS.uploadsPerDay, 'upload_limit_reached', 'uploads'],
  reports: [LIMITS.reportsPerDay, 'report_limit_reached', 'files'],
} as const;

/** Call it with the user locked, so that parallel requests cannot pass the limit together. */
export async function requireUnderDailyLimit(
  store: Store,
  table: CreatedTable,
  userKey: number,
): Promise<void> {
  const [max, code, verb] = DAILY_LIMITS[table];
  const dayAgo = Date.now() - DAY_MS;
  if ((await store.users.countCreatedSince(table, userKey, dayAgo)) >= max)
    throw new Refusal(
      code,
      `A user ${verb} at most ${max} ${table} in 24 hours.`,
    );
}
