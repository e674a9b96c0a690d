import { Type, type Static } from '@sinclair/typebox';
import { REPORT_REASONS } from '../rules/safety';
import { Id, oneOf, Timestamp } from './common.schema';
import { Person } from './user.schema';

export const NewReport = Type.Object({
  targetType: oneOf(['item', 'user', 'message'] as const),
  targetId: Id,
  reason: oneOf(REPORT_REASONS),
  note: Type.Optional(Type.String()),
});
export type NewReport = Static<typeof NewReport>;

export const Report = Type.Object({
  id: Id,
  ...NewReport.properties,
  status: oneOf(['open', 'dismissed', 'actioned'] as const),
  createdAt: Timestamp,
});
export type Report = Static<typeof Report>;

export const BlockedPerson = Type.Object({
  ...Person.properties,
  blockedAt: Timestamp,
});
export type BlockedPerson = Static<typeof BlockedPerson>;
