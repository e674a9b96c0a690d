import type { GeoPoint } from '@item-sharing/shared/rules';
import type { Engine, Queries } from '../database';
import type { SchemaHelpers } from './schema';

export interface MigrationContext extends SchemaHelpers {
  /** The migration's own transaction. */
  db: Queries;
  engine: Engine;
  /** The places are opened at the first call, so an empty database does without them. */
  areaLabelAt: (point: GeoPoint) => Promise<string>;
}

/** Takes a database from one format version to the next, on either engine. */
export type Migration = (context: MigrationContext) => Promise<void>;

/** Runs builders and raw SQL in order. SQLite takes only one statement in each. */
export async function executeAll(
  db: Queries,
  statements: { execute(db: Queries): Promise<unknown> }[],
): Promise<void> {
  for (const statement of statements) await statement.execute(db);
}
