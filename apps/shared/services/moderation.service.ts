import type {
  HiddenItem,
  Page,
  QueuedReport,
  QueueSummary,
  SuspendedPerson,
  Verdict,
} from '../schemas';
import type { Session } from './session.service';

export function fetchQueueSummary(session: Session): Promise<QueueSummary> {
  return session.call('GET', '/moderation/summary');
}

/** Newest first. */
export function fetchOpenReports(
  session: Session,
  cursor?: string,
): Promise<Page<QueuedReport>> {
  return session.page('/moderation/reports', { cursor });
}

export function decideReport(
  session: Session,
  reportId: string,
  verdict: Verdict,
): Promise<void> {
  return session.call(
    'POST',
    `/moderation/reports/${encodeURIComponent(reportId)}/action`,
    { body: verdict },
  );
}

export function fetchHiddenItems(
  session: Session,
  cursor?: string,
): Promise<Page<HiddenItem>> {
  return session.page('/moderation/hidden-items', { cursor });
}

export function unhideItem(session: Session, itemId: string): Promise<void> {
  return session.call(
    'DELETE',
    `/moderation/hidden-items/${encodeURIComponent(itemId)}`,
  );
}

export function fetchSuspendedUsers(
  session: Session,
  cursor?: string,
): Promise<Page<SuspendedPerson>> {
  return session.page('/moderation/suspended-users', { cursor });
}

export function unsuspendUser(session: Session, userId: string): Promise<void> {
  return session.call(
    'DELETE',
    `/moderation/suspended-users/${encodeURIComponent(userId)}`,
  );
}
