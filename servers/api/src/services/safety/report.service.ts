import { randomUUID } from 'node:crypto';
import type { NewReport } from '@item-sharing/shared/schemas';
import type { StateChange, Store, Viewer } from '../../db';
import { Refusal } from '../../refusal';
import { acceptedText } from '../accepted-text';
import { requireActive, requireSomeoneElse } from '../accounts/account-status';
import { requireUnderDailyLimit } from '../accounts/daily-limits';
import type { Announcer } from '../announcer';
import { recountReports } from './auto-hiding';
import { TARGET_READERS, type ReportCopy } from './report-copy';

export class ReportService {
  constructor(
    private readonly store: Store,
    private readonly announcer: Announcer,
  ) {}

  async file(viewer: Viewer, report: NewReport): Promise<void> {
    const changes = await this.store.transaction(store =>
      storeReport(store, viewer, report),
    );
    if (!changes) return;
    await this.announcer.itemStates(changes);
    await this.announcer.reportsChanged();
  }
}

/** Returns the items that the report hid, or null for a repeat that changed nothing. */
async function storeReport(
  store: Store,
  viewer: Viewer,
  { targetType, targetId, reason, note: typed = '' }: NewReport,
): Promise<StateChange[] | null> {
  const readTarget = (): Promise<ReportCopy | undefined> =>
    TARGET_READERS[targetType](store, viewer, targetId);
  const found = await readTarget();
  const [reporter] = await store.locks.pair(
    viewer.key,
    found?.authorKey ?? viewer.key,
  );
  requireActive(reporter);
  // Its author may have changed it before the lock was taken.
  const copy = found && (await readTarget());
  if (!copy) throw Refusal.notFound(targetType);
  requireSomeoneElse(viewer, copy.authorKey);
  const note = acceptedText('reportNote', typed, 'note');
  const target = { target_type: targetType, target_id: targetId };

  const earlier = await store.reports.findOpen(target, viewer.key);
  if (earlier) {
    // The form opens empty, so a blank note is no wish to erase the first.
    const amended = { reason, note: note || earlier.note };
    if (reason === earlier.reason && amended.note === earlier.note) return null;
    await store.reports.amend(earlier.key, amended);
    return [];
  }

  await requireUnderDailyLimit(store, 'reports', viewer.key);
  await store.reports.add(
    {
      ...target,
      id: randomUUID(),
      reporter_key: viewer.key,
      author_key: copy.authorKey,
      copied_text: copy.text,
      reason,
      note,
      created_at: Date.now(),
    },
    copy.photoKeys,
  );
  return targetType === 'item' ? recountReports(store, [targetId]) : [];
}
