import type { PasskeyCreationOptions, PasskeyRequestOptions } from '@lead-capture/core';
import { Platform } from 'react-native';
import * as Passkeys from 'react-native-passkeys';

export const passkeysSupported = () => Passkeys.isSupported();

/** Tells one passkey from another in Settings. */
export const passkeyName = Platform.select({
  ios: 'iPhone or iPad',
  android: 'Android device',
  default: 'Web browser',
});

// The library passes each platform's own words on: iOS in `code`, Android in `message`, browsers in `name`.
const CANCELLED = /USER_CANCELLED|UserCancelled|NotAllowedError|AbortError/;
const PROBLEMS: [RegExp, string][] = [
  [
    /NoCredentials/,
    'This device has no passkey for this server. Sign in with a code, then add one in Settings.',
  ],
  [/InvalidStateError/, 'This device already has a passkey for your account.'],
  // Only iOS says this, and there a passcode alone is not enough.
  [/BIOMETRIC/, 'Passkeys need Face ID or Touch ID. Set one up in the Settings app, or use a code instead.'],
  [
    /NOT_CONFIGURED|NotConfigured|SecurityError/,
    'Passkeys do not work with this app at this address. Use a code instead.',
  ],
];

async function ask<Credential>(prompt: Promise<Credential | null>): Promise<Credential | null> {
  try {
    return await prompt;
  } catch (cause) {
    const { name, code, message } = cause as Error & { code?: string };
    const words = `${name} ${code} ${message}`;
    if (CANCELLED.test(words)) return null;
    const [, explanation] = PROBLEMS.find(([pattern]) => pattern.test(words)) ?? [];
    throw new Error(explanation ?? 'The passkey did not work on this device. Use a code instead.', { cause });
  }
}

/** Null if the user cancels. */
export const createPasskey = (options: PasskeyCreationOptions) => ask(Passkeys.create(options));

/** Null if the user cancels. */
export const signWithPasskey = (options: PasskeyRequestOptions) => ask(Passkeys.get(options));
