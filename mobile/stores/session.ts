import { idSchema, type Profile } from '@lead-capture/core';
import { z } from 'zod';
import { create } from 'zustand';
import type { LocalStore } from '@/services/database/localStore';
import type { Obstacle } from '@/services/device/databaseAccess';

/** Saved as one record, so that a crash can never pair one user's token with another's database. */
export const credentialsSchema = z.object({
  serverUrl: z.string(),
  userId: idSchema,
  token: z.string(),
  ended: z.enum(['expired', 'removed']).optional(),
});
export type Credentials = z.infer<typeof credentialsSchema>;

/** Enough of an unsent capture to tell its user which it was. */
export const unsentEntrySchema = z.object({
  kind: z.enum(['lead', 'draft', 'change', 'photo']),
  name: z.string(),
  details: z.string(),
  capturedAt: z.number(),
});
export type UnsentEntry = z.infer<typeof unsentEntrySchema>;

/** Whoever signed in last, with their own local database. */
export interface Account {
  credentials: Credentials;
  profile: Profile;
  store: LocalStore;
}

export interface SessionState {
  phase: 'starting' | Obstacle | 'failed' | 'ready';
  /** Why the start failed. */
  failure: string | null;
  serverUrl: string | null;
  account: Account | null;
  logoUri: string | null;
  /** Sign in covers the app although there is an account, because the server ended its sign-in. */
  signInShown: boolean;
  /** What became of a removed user's captures, to tell them once their account has left the device. */
  removal: 'allSent' | 'someKept' | null;
  /** What was unsent when the browser cleared the account's database. */
  lostWork: UnsentEntry[];
}

/** Changed only by services/session. Screens read it through `useSession`. */
export const useSessionStore = create<SessionState>(() => ({
  phase: 'starting',
  failure: null,
  serverUrl: null,
  account: null,
  logoUri: null,
  signInShown: false,
  removal: null,
  lostWork: [],
}));
