import { executeAll, type Migration } from './migration';

export const addMeetingPoints: Migration = ({ db, real }) =>
  executeAll(db, [
    db.schema.alterTable('items').addColumn('meeting_lat', real),
    db.schema.alterTable('items').addColumn('meeting_lng', real),
  ]);
