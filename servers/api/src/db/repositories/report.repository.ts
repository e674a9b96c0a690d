import type { Page, PageQuery } from '@item-sharing/shared/schemas';
import { sql, type Insertable } from 'kysely';
import type { Queries } from '../database';
import type { Row, Tables } from '../tables';
import { countRows } from './counting';
import { readPage } from './paging';

export type ReportRow = Row<'reports'>;
type Target = Pick<ReportRow, 'target_type' | 'target_id'>;

const BY_TIME = { time: 'created_at', key: 'key' };
/** A literal, so that the partial indexes serve. */
const OPEN = sql.lit('open' as const);

export class ReportRepository {
  constructor(private readonly db: Queries) {}

  async add(
    report: Insertable<Tables['reports']>,
    photoKeys: string[],
  ): Promise<void> {
    const added = await this.db
      .insertInto('reports')
      .values(report)
      .returning('key')
      .executeTakeFirstOrThrow();
    if (photoKeys.length === 0) return;
    await this.db
      .insertInto('report_photos')
      .values(
        [...new Set(photoKeys)].map(key => ({
          report_key: added.key,
          photo_key: key,
        })),
      )
      .execute();
  }

  async amend(
    key: number,
    changes: Pick<ReportRow, 'reason' | 'note'>,
  ): Promise<void> {
    await this.db
      .updateTable('reports')
      .set(changes)
      .where('key', '=', key)
      .execute();
  }

  findOpen(
    target: Target,
    reporterKey: number,
  ): Promise<ReportRow | undefined> {
    return this.db
      .selectFrom('reports')
      .selectAll()
      .where(row => row.and({ ...target, reporter_key: reporterKey }))
      .where('status', '=', OPEN)
      .executeTakeFirst();
  }

  find(id: string): Promise<ReportRow | undefined> {
    return this.db
      .selectFrom('reports')
      .selectAll()
      .where('id', '=', id)
      .executeTakeFirst();
  }

  async photoKeysOf(reportKey: number): Promise<string[]> {
    const rows = await this.db
      .selectFrom('report_photos')
      .select('photo_key')
      .where('report_key', '=', reportKey)
      .orderBy('photo_key')
      .execute();
    return rows.map(row => row.photo_key);
  }

  open(page: PageQuery): Promise<Page<ReportRow>> {
    return readPage(
      this.db.selectFrom('reports').selectAll().where('status', '=', OPEN),
      BY_TIME,
      page,
    );
  }

  madeBy(reporterKey: number, page: PageQuery): Promise<Page<ReportRow>> {
    return readPage(
      this.db
        .selectFrom('reports')
        .selectAll()
        .where('reporter_key', '=', reporterKey),
      BY_TIME,
      page,
    );
  }

  /** The items on which an account has an open report. */
  async itemIdsReportedBy(reporterKey: number): Promise<string[]> {
    const rows = await this.db
      .selectFrom('reports')
      .select('target_id')
      .where('reporter_key', '=', reporterKey)
      .where(row => row.and({ target_type: 'item', status: 'open' }))
      .execute();
    return rows.map(row => row.target_id);
  }

  async countsOf(
    reporterKey: number,
  ): Promise<Record<ReportRow['status'], number>> {
    const rows = await this.db
      .selectFrom('reports')
      .select(row => ['status', row.fn.countAll<number>().as('count')])
      .where('reporter_key', '=', reporterKey)
      .groupBy('status')
      .execute();
    const counts = { open: 0, dismissed: 0, actioned: 0 };
    for (const { status, count } of rows) counts[status] = count;
    return counts;
  }

  /** Those that this moderator may decide. */
  countOpenFor(moderatorKey: number): Promise<number> {
    return countRows(
      this.db
        .selectFrom('reports')
        .where('status', '=', OPEN)
        .where('author_key', '<>', moderatorKey),
    );
  }

  /** Open reports by active accounts, leaving out reporters whose earlier report on this item was decided. */
  countCredible(itemId: string): Promise<number> {
    const reports = this.db
      .selectFrom('reports')
      .where(row => row.and({ target_type: 'item', target_id: itemId }));
    const decided = reports
      .select('reporter_key')
      .where('status', '<>', 'open');
    return countRows(
      reports
        .innerJoin('users', 'users.key', 'reporter_key')
        .where('reports.status', '=', OPEN)
        .where('users.status', '=', 'active')
        .where('reporter_key', 'not in', decided),
    );
  }

  /** Leaves out the reports on the moderator's own content. */
  async dismissAllBy(reporterKey: number, moderatorKey: number): Promise<void> {
    await this.db
      .updateTable('reports')
      .set({ status: 'dismissed' })
      .where(row => row.and({ reporter_key: reporterKey, status: 'open' }))
      .where('author_key', '<>', moderatorKey)
      .execute();
  }

  async closeAll(
    { target_type, target_id }: Target,
    status: 'dismissed' | 'actioned',
  ): Promise<void> {
    await this.db
      .updateTable('reports')
      .set({ status })
      .where(row => row.and({ target_type, target_id, status: 'open' }))
      .execute();
  }
}
