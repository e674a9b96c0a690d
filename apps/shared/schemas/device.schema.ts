import { Type, type Static } from '@sinclair/typebox';
import { oneOf } from './common.schema';

export const Device = Type.Object({
  token: Type.String({ minLength: 1, maxLength: 512, pattern: '^[!-~]+$' }),
  platform: oneOf(['ios', 'android']),
});
export type Device = Static<typeof Device>;

export const ByDeviceToken = Type.Pick(Device, ['token']);

/** What the server says of a notification. The app fetches the rest, as the user may see it. */
export type Push =
  | {
      kind: 'message' | 'reserved' | 'released' | 'changed';
      itemId: string;
      conversationId: string;
    }
  | { kind: 'nearby'; itemId: string };
