import type { BlockedPerson, NewReport, Page } from '../schemas';
import type { Session } from './session.service';

export function fetchBlockedPeople(
  session: Session,
  cursor?: string,
): Promise<Page<BlockedPerson>> {
  return session.page('/blocks', { cursor });
}

export function blockUser(session: Session, userId: string): Promise<void> {
  return session.call('POST', '/blocks', { body: { userId } });
}

export function unblockUser(session: Session, userId: string): Promise<void> {
  return session.call('DELETE', `/blocks/${encodeURIComponent(userId)}`);
}

export function fileReport(session: Session, report: NewReport): Promise<void> {
  return session.call('POST', '/reports', { body: report });
}
