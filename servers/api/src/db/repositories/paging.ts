import { LIMITS } from '@item-sharing/shared/rules';
import type { Page, PageQuery } from '@item-sharing/shared/schemas';
import {
  sql,
  type Expression,
  type SelectQueryBuilder,
  type SqlBool,
} from 'kysely';
import { Refusal } from '../../refusal';

/**
 * One page, newest first unless asked otherwise. The cursor is the last row's time and key, so rows added meanwhile
 * never shift the pages that follow.
 */
export async function readPage<Schema, From extends keyof Schema, Found>(
  query: SelectQueryBuilder<Schema, From, Found>,
  order: {
    time: string | Expression<number>;
    key: string;
    oldestFirst?: boolean;
  },
  { cursor, limit = LIMITS.pageSize.default }: PageQuery,
): Promise<Page<Found>> {
  const time =
    typeof order.time === 'string' ? sql.ref(order.time) : sql`${order.time}`;
  const key = sql.ref(order.key);
  const [direction, beyond] = order.oldestFirst
    ? (['asc', sql`>`] as const)
    : (['desc', sql`<`] as const);
  const remaining = cursor
    ? query.where(
        sql<SqlBool>`(${time}, ${key}) ${beyond} (${sql.join(parseCursor(cursor))})`,
      )
    : query;
  type PagedRow = Found & { page_time: number; page_key: number };
  const rows = (await remaining
    .select([time.as('page_time'), key.as('page_key')])
    .orderBy(time, direction)
    .orderBy(key, direction)
    .limit(limit + 1)
    .execute()) as PagedRow[];

  const data = rows.slice(0, limit);
  const last = rows.length > limit ? data.at(-1) : undefined;
  return {
    data,
    nextCursor: last ? `${last.page_time}-${last.page_key}` : null,
  };
}

function parseCursor(cursor: string): number[] {
  if (!/^\d{1,15}-\d{1,15}$/.test(cursor)) {
    throw Refusal.invalid(
      'cursor',
      'The cursor is not one that this list gave out.',
    );
  }
  return cursor.split('-').map(Number);
}

export function mapPage<From, To>(
  page: Page<From>,
  convert: (row: From) => To,
): Page<To> {
  return { data: page.data.map(convert), nextCursor: page.nextCursor };
}

/** Converts rows that each need further reads. */
export async function expandPage<From, To>(
  page: Page<From>,
  load: (row: From) => Promise<To>,
): Promise<Page<To>> {
  return {
    data: await Promise.all(page.data.map(load)),
    nextCursor: page.nextCursor,
  };
}

/** A whole list, read and converted one page at a time as it is consumed. */
export async function* everyPage<Found, View>(
  read: (page: PageQuery) => Promise<Page<Found>>,
  convert: (rows: Found[]) => View[] | Promise<View[]>,
): AsyncGenerator<View[]> {
  let cursor: string | undefined;
  do {
    const page = await read({ cursor });
    yield convert(page.data);
    cursor = page.nextCursor ?? undefined;
  } while (cursor);
}
