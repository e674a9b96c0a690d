import { Type, type Static } from '@sinclair/typebox';
import { Id, orNull } from './common.schema';
import { ItemSummary, MeetingPoint } from './item.schema';

export const ForRecipient = Type.Object({
  userId: Type.Optional({
    ...Id,
    description:
      'The recipient whom the owner has in mind. With it, a call that arrives after the item went to someone else is refused',
  }),
});

export const NewMeetingPoint = Type.Object({
  ...MeetingPoint.properties,
  ...ForRecipient.properties,
});

/** An item reserved for the user, with all that it takes to go and get it. */
export const Pickup = Type.Object({
  ...ItemSummary.properties,
  availability: Type.String(),
  pickupInstructions: Type.String(),
  meetingPoint: orNull(MeetingPoint),
  conversationId: Id,
});
export type Pickup = Static<typeof Pickup>;
