import { sql } from 'kysely';
import { batchesOf } from '../../batches';
import type { Queries } from '../database';
import type { Row } from '../tables';

type IndexedPlace = Row<'added_places'>;

/** Few enough that one statement stays under both engines' limits on parameters. */
const BATCH_ROWS = 1_000;
const MAX_FOUND = { whole: 200, byPrefix: 30 };
const LAST_CHARACTER = '\u{10ffff}';

/** The operator's postcodes and landmarks. Every node reads them afresh at each search. */
export class AddedPlaceRepository {
  constructor(private readonly db: Queries) {}

  /** A place takes over from earlier ones with its name, postcode and town. Needs a transaction. */
  async replace(rows: IndexedPlace[]): Promise<void> {
    for (const batch of batchesOf(rows, BATCH_ROWS)) {
      await this.db
        .deleteFrom('added_places')
        .where(
          'term',
          'in',
          batch.map(row => row.term),
        )
        .where(
          sql`term || '|' || name || '|' || town`,
          'in',
          batch.map(({ term, name, town }) => `${term}|${name}|${town}`),
        )
        .execute();
    }
    for (const batch of batchesOf(rows, BATCH_ROWS))
      await this.db.insertInto('added_places').values(batch).execute();
  }

  async indexedUnder(terms: {
    whole: string[];
    prefixes: string[];
  }): Promise<IndexedPlace[]> {
    if (terms.whole.length === 0) return [];
    const all = this.db.selectFrom('added_places').selectAll();
    // A longer term says more than a word such as "school", which many places share.
    const whole = all
      .where('term', 'in', terms.whole)
      .orderBy(sql`length(term)`, 'desc')
      .limit(MAX_FOUND.whole);
    let found = this.db.selectFrom(whole.as('whole')).selectAll();
    for (const prefix of new Set(terms.prefixes)) {
      const byPrefix = all
        .where('term', '>', prefix)
        .where('term', '<', prefix + LAST_CHARACTER)
        .orderBy('term')
        .limit(MAX_FOUND.byPrefix);
      found = found.unionAll(
        this.db.selectFrom(byPrefix.as('byPrefix')).selectAll(),
      );
    }
    return found.execute();
  }
}
