import { LIMITS } from '@item-sharing/shared/rules';
import type { StateChange, Store } from '../../db';

/** Hides the items that enough reports count against, and returns the others that reports hid. */
export async function recountReports(
  store: Store,
  itemIds: string[],
): Promise<StateChange[]> {
  const changes: StateChange[] = [];
  for (const id of itemIds) {
    const count = await store.reports.countCredible(id);
    changes.push(
      ...(count >= LIMITS.reportsToHide
        ? await store.itemStates.hideForReports(id)
        : await store.itemStates.unhide({ id }, 'reports')),
    );
  }
  return changes;
}

/** Call it once an account's status has changed, since only an active one's reports count. */
export async function recountReportsBy(
  store: Store,
  reporterKey: number,
): Promise<StateChange[]> {
  return recountReports(
    store,
    await store.reports.itemIdsReportedBy(reporterKey),
  );
}
