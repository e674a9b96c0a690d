import {
  sql,
  type ColumnBuilderCallback,
  type ColumnDefinitionBuilder,
  type CreateIndexBuilder,
  type CreateTableBuilder,
  type Expression,
} from 'kysely';
import type { Engine, Queries } from '../database';

type ColumnType = Expression<unknown>;

/** Builds the same schema on both engines, where numbers have 64 bits and texts compare byte by byte. */
export interface SchemaHelpers {
  text: ColumnType;
  integer: ColumnType;
  real: ColumnType;
  /** For an `integer` primary key that numbers itself. */
  autoKey: ColumnBuilderCallback;
  /** The table refuses a value of the wrong type. */
  createTable: <Name extends string>(name: Name) => CreateTableBuilder<Name>;
  createIndex: (
    name: string,
    table: string,
    columns: string[],
  ) => CreateIndexBuilder<string>;
}

export function schemaHelpersFor(engine: Engine, db: Queries): SchemaHelpers {
  const createIndex: SchemaHelpers['createIndex'] = (name, table, columns) =>
    db.schema.createIndex(name).on(table).columns(columns);
  return engine === 'sqlite'
    ? {
        text: sql`text`,
        integer: sql`integer`,
        real: sql`real`,
        autoKey: column => column.primaryKey(),
        createTable: name => db.schema.createTable(name).modifyEnd(sql`strict`),
        createIndex,
      }
    : {
        text: sql`text collate "C"`,
        integer: sql`bigint`,
        real: sql`double precision`,
        autoKey: column => column.generatedByDefaultAsIdentity().primaryKey(),
        createTable: name => db.schema.createTable(name),
        createIndex,
      };
}

export const required: ColumnBuilderCallback = column => column.notNull();

export const primaryKey: ColumnBuilderCallback = column => column.primaryKey();

export const defaultsTo =
  (value: string | number): ColumnBuilderCallback =>
  column =>
    column.notNull().defaultTo(value);

/** Refers to a table's `key`. It is deferrable, so that a copy can fill the tables in any order. */
export function foreignKey(
  column: ColumnDefinitionBuilder,
  table: string,
  onDelete: 'no action' | 'cascade' = 'no action',
): ColumnDefinitionBuilder {
  return column.modifyEnd(
    sql`references ${sql.table(table)} (key) on delete ${sql.raw(onDelete)} deferrable`,
  );
}

/** A `foreignKey` that is never null. */
export const belongsTo =
  (table: string, onDelete?: 'cascade'): ColumnBuilderCallback =>
  column =>
    foreignKey(column.notNull(), table, onDelete);
