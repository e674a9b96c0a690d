import { executeAll, type Migration } from './migration';
import { defaultsTo } from './schema';

export const addThanks: Migration = ({ db, text, integer }) =>
  executeAll(db, [
    db.schema.alterTable('items').addColumn('confirmed_at', integer),
    db.schema
      .alterTable('items')
      .addColumn('thanks_note', text, defaultsTo('')),
  ]);
