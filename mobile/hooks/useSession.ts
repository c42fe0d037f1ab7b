import type { Profile } from '@lead-capture/core';
import { useState } from 'react';
import { useSessionStore, type Account, type SessionState } from '@/stores/session';
import { useSyncStore } from '@/stores/sync';

type SessionStatus = 'starting' | 'unavailable' | 'signedOut' | 'signedIn';

function statusOf({ phase, account, signInShown }: SessionState): SessionStatus {
  if (phase !== 'ready') return phase === 'starting' ? 'starting' : 'unavailable';
  return account && !signInShown ? 'signedIn' : 'signedOut';
}

export function useSession() {
  const session = useSessionStore();
  const offline = useSyncStore((sync) => sync.offline);
  const ended = session.account?.credentials.ended;
  return {
    status: statusOf(session),
    profile: session.account?.profile ?? null,
    serverUrl: session.serverUrl,
    logoUri: session.logoUri,
    offline,
    /** Why the server no longer takes the sign-in. */
    ended,
    /** Only what is on the device works: there is no network, or the sign-in has expired. */
    captureOnly: offline || ended !== undefined,
  };
}

/** For screens behind Sign in. One that is still closing after a sign-out keeps the account it had. */
export function useAccount(): Account {
  const current = useSessionStore((session) => session.account);
  const [atMount] = useState(current);
  const account = current ?? atMount;
  if (!account) throw new Error('This screen needs someone to be signed in.');
  return account;
}

export const useProfile = (): Profile => useAccount().profile;
