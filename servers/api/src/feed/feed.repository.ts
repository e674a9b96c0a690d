import type { Cluster, Viewport } from '@item-sharing/shared/schemas';
import type { Database } from '../db/database';
import { Catalogue } from './catalogue';
import { FeedFinder } from './feed-finder';
import type { FeedPage, FeedSearch, Filters } from './feed-search';
import { PostgresTables } from './postgres-tables';
import { SqliteTables } from './sqlite-tables';

export interface FeedRepository {
  find(search: FeedSearch): Promise<FeedPage>;
  clusters(filters: Filters, viewport: Viewport): Promise<Cluster[]>;
  close(): Promise<void>;
}

export async function openFeed(database: Database): Promise<FeedRepository> {
  const tables =
    database.engine === 'sqlite'
      ? new SqliteTables(database.sqlite.name)
      : new PostgresTables(database.pool.options.connectionString);
  return new FeedFinder(tables, await Catalogue.load(tables));
}
