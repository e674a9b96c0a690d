// The builder of a derived file that takes no time to build.
import Sqlite from 'better-sqlite3';

new Sqlite(process.argv[2])
  .exec('CREATE TABLE sample AS SELECT zeroblob(50000)')
  .close();
