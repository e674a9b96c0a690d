import type { Database } from '../db/database';
import { Catalogue } from './catalogue';
import { FeedEngine } from './engine';
import { PostgresSource } from './postgres-source';
import { SqliteSource } from './sqlite-source';
import type { Feed } from './types';

export { ClusterArea } from './map/cluster-area';
export type * from './types';

export async function openFeed(database: Database): Promise<Feed> {
  const source =
    database.engine === 'sqlite'
      ? new SqliteSource(database.sqlite.name)
      : new PostgresSource(database.pool.options.connectionString);
  return new FeedEngine(source, await Catalogue.load(source));
}
