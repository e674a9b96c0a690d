import type { Migration } from './migration';

/** Nearby alerts start from the users who are connected, not from the homes around an item. */
export const dropHomeIndex: Migration = ({ db }) =>
  db.schema.dropIndex('users_to_alert').execute();
