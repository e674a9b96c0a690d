import { sql, type SelectQueryBuilder } from 'kysely';

export async function countRows<Schema, From extends keyof Schema>(
  query: SelectQueryBuilder<Schema, From, object>,
): Promise<number> {
  const { count } = await query
    .select(sql`count(*)`.as('count'))
    .$castTo<{ count: number }>()
    .executeTakeFirstOrThrow();
  return count;
}

export async function hasRows<Schema, From extends keyof Schema>(
  query: SelectQueryBuilder<Schema, From, object>,
): Promise<boolean> {
  const rows = await query
    .select(sql`1`.as('one'))
    .limit(1)
    .execute();
  return rows.length > 0;
}
