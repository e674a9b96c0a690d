import { Type, type Static } from '@sinclair/typebox';
import { Message } from './chat.schema';
import { Id, orNull, Timestamp } from './common.schema';
import { ImpactRecord } from './impact.schema';
import { Item } from './item.schema';
import { BlockedPerson, Report } from './safety.schema';
import { Account } from './user.schema';

const aboutItem = {
  itemId: Id,
  itemTitle: orNull(
    Type.String({
      description: 'Null once the user can no longer see the item',
    }),
  ),
};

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
  favourites: Type.Array(Type.Object({ ...aboutItem, createdAt: Timestamp })),
  messages: Type.Array(Type.Object({ ...Message.properties, ...aboutItem }), {
    description: 'Those that the user sent',
  }),
  thanks: Type.Array(
    Type.Object({ ...aboutItem, note: Type.String(), confirmedAt: Timestamp }),
    {
      description:
        'Those that the user sent. Those received are with their items.',
    },
  ),
  reports: Type.Array(Report),
  blocks: Type.Array(BlockedPerson),
  impact: ImpactRecord,
});
export type PersonalData = Static<typeof PersonalData>;
