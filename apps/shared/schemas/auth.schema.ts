import { Type, type Static } from '@sinclair/typebox';
import { Account } from './user.schema';

const Credentials = Type.Object({
  email: Type.String(),
  password: Type.String(),
});

export const SignInBody = Type.Object({
  ...Credentials.properties,
  create: Type.Optional(Type.Boolean()),
});
export type SignInBody = Static<typeof SignInBody>;

export const RecoverBody = Type.Object({
  ...Credentials.properties,
  recoveryCode: Type.String({ maxLength: 100 }),
});
export type RecoverBody = Static<typeof RecoverBody>;

export const RefreshBody = Type.Object({
  refreshToken: Type.String({ maxLength: 300 }),
});

export const TokenPair = Type.Object({
  accessToken: Type.String(),
  refreshToken: Type.String(),
});
export type TokenPair = Static<typeof TokenPair>;

export const SignedIn = Type.Object({
  ...TokenPair.properties,
  user: Account,
  recoveryCode: Type.Optional(
    Type.String({ description: 'Sent once, for a new or recovered account' }),
  ),
});
export type SignedIn = Static<typeof SignedIn>;

export const PasswordBody = Type.Object({ password: Type.String() });
export type PasswordBody = Static<typeof PasswordBody>;

export const PasswordChange = Type.Object({
  ...PasswordBody.properties,
  newPassword: Type.String(),
});
export type PasswordChange = Static<typeof PasswordChange>;

export const NewRecoveryCode = Type.Object({ recoveryCode: Type.String() });
export type NewRecoveryCode = Static<typeof NewRecoveryCode>;
