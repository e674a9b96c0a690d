// Plain JavaScript, since a thread does not inherit the TypeScript loader on Node 20.
const Sqlite = require('better-sqlite3');
const { workerData } = require('piscina');

const sqlite = new Sqlite(workerData.databaseFile, { readonly: true });
const statement = sqlite.prepare(workerData.sql).pluck();

module.exports = value => statement.get(value);
