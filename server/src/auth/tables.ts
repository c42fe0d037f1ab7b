import type { Role } from '@lead-capture/core';
import type { Generated } from 'kysely';

export interface AccountTables {
  organisations: {
    id: string;
    name: string;
    logoFileId: string | null;
    primaryColor: string;
    senderName: string;
    /** Null until an admin has worded it. */
    consentWording: string | null;
    privacyUrl: Generated<string>;
    postalAddress: Generated<string>;
    createdAt: number;
    /** The last version given to one of its leads. */
    leadVersion: Generated<number>;
  };
  users: {
    id: string;
    orgId: string;
    email: string;
    displayName: string;
    role: Role;
    createdAt: number;
    removedAt: number | null;
    /** When one of their devices last reached the server. Null until they first sign in. */
    lastSeenAt: number | null;
  };
  sessions: { tokenHash: string; userId: string; lastUsedAt: number };
  signInCodes: { addressHash: string; digits: number; slot: number; codeHash: string; expiresAt: number };
  signInGuesses: { addressHash: string; count: number; expiresAt: number };
  passkeys: {
    id: string;
    userId: string;
    name: string;
    credentialId: string;
    publicKey: string;
    counter: number;
    createdAt: number;
    lastUsedAt: number | null;
  };
  passkeyChallenges: { challengeHash: string; purpose: string; expiresAt: number };
  setUpLinks: { tokenHash: string };
}
