import type {
  HiddenItem,
  Report,
  SuspendedPerson,
} from '@item-sharing/shared/schemas';
import type { ItemRow, ReportRow, UserRow } from '../db';
import { isoTime } from '../time';
import { toItemSummary } from './item-summary.view';
import { toPerson } from './user.view';

export function toReport(report: ReportRow): Report {
  return {
    id: report.id,
    targetType: report.target_type,
    targetId: report.target_id,
    reason: report.reason,
    note: report.note,
    status: report.status,
    createdAt: isoTime(report.created_at),
  };
}

export function toHiddenItem(item: ItemRow): HiddenItem {
  return { ...toItemSummary(item), reason: item.hidden_reason ?? 'other' };
}

export function toSuspendedPerson(user: UserRow): SuspendedPerson {
  return { ...toPerson(user), reason: user.suspension_reason ?? 'other' };
}
