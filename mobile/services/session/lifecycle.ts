import type { SignInReply } from '@lead-capture/core';
import { revokeToken } from '@/services/api/auth';
import { api, errorMessage } from '@/services/api/client';
import { queryClient } from '@/services/api/queryClient';
import type { LocalStore } from '@/services/database';
import { claimDatabases } from '@/services/device/databaseAccess';
import { removeCachedFiles } from '@/services/device/fileAccess';
import { serverPolicy } from '@/services/device/server';
import { useSessionStore, type Account, type Credentials } from '@/stores/session';
import { closeAccountDatabase, openAccountDatabase, requireRoomFor } from './accountDatabase';
import { changeSession } from './changeSession';
import { endSignInIfRefused } from './endSignIn';
import { saved } from './savedSession';

const { getState, setState } = useSessionStore;

api.interceptors.response.use(undefined, endSignInIfRefused);

async function restoreAccount() {
  const [credentials, profile] = [await saved.credentials.read(), await saved.profile.read()];
  // An iPhone's keychain outlives the app, so a token may be all that is left after a reinstall.
  if (!credentials || profile?.user.id !== credentials.userId) return {};
  return {
    account: { credentials, profile, store: await openAccountDatabase(credentials) },
    serverUrl: credentials.serverUrl,
    logoUri: (await saved.logo.read())?.dataUri ?? null,
    signInShown: credentials.ended !== undefined,
  };
}

/** Restores the last sign-in, with no network. The app and the background task may both ask for it. */
export const startSession = () =>
  changeSession(async () => {
    if (getState().phase === 'ready') return;
    try {
      await claimDatabases((obstacle) => setState({ phase: obstacle }));
      const serverUrl = (await saved.serverUrl.read()) ?? serverPolicy.defaultUrl;
      setState({ serverUrl, ...(await restoreAccount()), phase: 'ready' });
    } catch (error) {
      setState({ phase: 'failed', failure: errorMessage(error) });
    }
  });

export async function chooseServer(serverUrl: string): Promise<void> {
  await saved.serverUrl.write(serverUrl);
  setState({ serverUrl });
}

/** Without a network the token stays valid on the server, but the only copy of it is gone. */
const discardToken = (credentials: Credentials) => void revokeToken(credentials).catch(() => {});

async function leave(account: Account): Promise<void> {
  try {
    const kept = await closeAccountDatabase(account);
    if (account.credentials.ended === 'removed') setState({ removal: kept ? 'someKept' : 'allSent' });
  } finally {
    for (const value of [saved.credentials, saved.profile, saved.logo]) await value.clear();
    setState({ account: null, logoUri: null, signInShown: false });
    queryClient.clear();
    discardToken(account.credentials);
    removeCachedFiles();
  }
}

export const completeSignIn = (serverUrl: string, { token, ...profile }: SignInReply) =>
  changeSession(async () => {
    const { id: userId, active } = profile.user;
    const credentials: Credentials = { serverUrl, userId, token, ended: active ? undefined : 'removed' };
    const previous = getState().account;
    const returning = previous?.credentials.serverUrl === serverUrl && previous.credentials.userId === userId;
    if (previous && !returning) await leave(previous);
    await requireRoomFor({ serverUrl, email: profile.user.email });
    const store = returning ? previous.store : await openAccountDatabase(credentials);
    await saved.profile.write(profile);
    await saved.credentials.write(credentials);
    setState({
      account: { credentials, profile, store },
      serverUrl,
      signInShown: !active,
      removal: null,
    });
  });

export const signOut = () =>
  changeSession(async () => {
    const { account } = getState();
    if (account) await leave(account);
  });

/** Once a removed user's captures have gone as far as they can, all else leaves the device. */
export const leaveAfterRemoval = (store: LocalStore) =>
  changeSession(async () => {
    const { account } = getState();
    if (account?.store === store) await leave(account);
  });

export const showSignIn = () => setState({ signInShown: true });

/** Goes back into the app with an expired sign-in. What is captured waits for the next one. */
export const keepCapturing = () =>
  setState(({ account }) => ({ signInShown: false, serverUrl: account?.credentials.serverUrl }));
