// Plain JavaScript, since a thread does not inherit the TypeScript loader on Node 20.
const Sqlite = require('better-sqlite3');
const { workerData } = require('piscina');

const sqlite = new Sqlite(workerData.databaseFile, { readonly: true });
// The system's file cache serves all threads, and a larger one here measures no faster.
sqlite.pragma('cache_size = -6000');
const statements = new Map();

module.exports = ({ sql, values }) => {
  if (!statements.has(sql)) statements.set(sql, sqlite.prepare(sql).pluck());
  return statements.get(sql).all(...values);
};
