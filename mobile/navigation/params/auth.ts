import type { NativeStackScreenProps } from '@react-navigation/native-stack';

export type AuthParams = { SignIn: undefined; Server: undefined; SetUp: undefined };

export type AuthScreenProps<Name extends keyof AuthParams> = NativeStackScreenProps<AuthParams, Name>;

/** Each screen's address in the browser. */
export const authPaths = { SignIn: 'sign-in', SetUp: 'set-up' };
