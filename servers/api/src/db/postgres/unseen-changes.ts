/**
 * The condition on `changed_in` for the changes that the snapshot in `$1` could not see: those of transactions that
 * had not begun, or were still running. The upper bound leaves out the numbers of a dump from another server.
 */
export const UNSEEN_CHANGES = `
  changed_in >= pg_snapshot_xmax($1) AND changed_in < pg_snapshot_xmax(pg_current_snapshot())
  OR changed_in = ANY (ARRAY(SELECT pg_snapshot_xip($1)))`;
