import type { ReportReason } from '@item-sharing/shared/rules';
import type { Verdict } from '@item-sharing/shared/schemas';
import type { ItemRow, ReportRow, StateChange, Store } from '../../db';
import { Refusal } from '../../refusal';
import { recountReports } from './auto-hiding';
import { suspend } from './suspension';

interface Decision {
  moderatorKey: number;
  /** Still open. */
  report: ReportRow;
  item: ItemRow | undefined;
  reason: ReportReason;
}

/** What each action does inside its transaction. It returns the items that it changed. */
export const VERDICTS: Record<
  Verdict['action'],
  (store: Store, decision: Decision) => Promise<StateChange[]>
> = {
  async dismiss(store, { report, item }) {
    await store.reports.closeAll(report, 'dismissed');
    return item ? recountReports(store, [item.id]) : [];
  },

  async dismiss_reporter(store, { report, moderatorKey }) {
    const itemIds = await store.reports.itemIdsReportedBy(report.reporter_key);
    await store.reports.dismissAllBy(report.reporter_key, moderatorKey);
    return recountReports(store, itemIds);
  },

  async hide_item(store, { report, item, reason }) {
    if (!item)
      throw Refusal.invalid('action', 'This report is not about an item.');
    await store.reports.closeAll(report, 'actioned');
    return store.itemStates.hideByModerator(item.key, reason);
  },

  async suspend_user(store, { report, item, reason }) {
    await store.reports.closeAll(report, 'actioned');
    // Its reports were upheld, so an item that they hid no longer awaits review.
    const upheld =
      item?.hidden_by === 'reports'
        ? await store.itemStates.hideByModerator(item.key, reason)
        : [];
    const author = await store.users.byKey(report.author_key);
    if (author.status === 'deleted') return upheld;
    return [...upheld, ...(await suspend(store, author.key, reason))];
  },
};
