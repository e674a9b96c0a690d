import { Type, type Static } from '@sinclair/typebox';
import { Person } from './user.schema';

export const Thanks = Type.Object({
  note: Type.Optional(Type.String({ description: 'Only the giver reads it' })),
});
export type Thanks = Static<typeof Thanks>;

export const GiverFacts = Type.Object({
  ...Person.properties,
  recipientCount: Type.Integer({
    description: 'How many different people the gifts went to',
  }),
  confirmedCount: Type.Integer({
    description: 'How many of the gifts their recipient confirmed',
  }),
  memberSince: Type.String({ description: 'YYYY-MM, in UTC' }),
});
export type GiverFacts = Static<typeof GiverFacts>;
