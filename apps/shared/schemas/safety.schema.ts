import { Type, type Static } from '@sinclair/typebox';
import { REPORT_REASONS } from '../rules/safety';
import { Message } from './chat.schema';
import { Id, oneOf, orNull, Timestamp } from './common.schema';
import { ImpactRecord } from './impact.schema';
import { Item } from './item.schema';
import { Account, Person } from './user.schema';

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

/** The only answer that holds exact points. */
export const PersonalData = Type.Object({
  profile: Account,
  items: Type.Array(
    Type.Object({
      ...Item.properties,
      exactLat: orNull(Type.Number()),
      exactLng: orNull(Type.Number()),
    }),
  ),
  favourites: Type.Array(Type.Object({ itemId: Id, createdAt: Timestamp })),
  messages: Type.Array(Message, { description: 'Those that the user sent' }),
  reports: Type.Array(Report),
  blocks: Type.Array(BlockedPerson),
  impact: ImpactRecord,
});
export type PersonalData = Static<typeof PersonalData>;
