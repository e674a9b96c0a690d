import { executeAll, type Migration } from './migration';
import { belongsTo, defaultsTo, required } from './schema';

export const keepPlaces: Migration = ({
  db,
  createTable,
  text,
  integer,
  real,
}) =>
  executeAll(db, [
    createTable('kept_places')
      .addColumn('user_key', integer, belongsTo('users'))
      .addColumn('id', text, required)
      .addColumn('position', integer, required)
      .addColumn('name', text, required)
      .addColumn('label', text, required)
      .addColumn('lat', real, required)
      .addColumn('lng', real, required)
      .addColumn('accuracy_metres', real, required)
      .addPrimaryKeyConstraint('kept_places_pkey', ['user_key', 'id']),

    db.schema.alterTable('users').addColumn('home_accuracy_metres', real),
    db.schema
      .alterTable('users')
      .addColumn('distance_unit', text, defaultsTo('km')),
  ]);
