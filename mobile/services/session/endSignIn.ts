import { isAxiosError } from 'axios';
import { refusalOf } from '@/services/api/client';
import { useSessionStore, type Credentials } from '@/stores/session';
import { saved } from './savedSession';

/** The account stays, so that what it captured can still be kept or handed over. */
async function endSignIn(token: string, ended: NonNullable<Credentials['ended']>): Promise<void> {
  const { account, signInShown } = useSessionStore.getState();
  if (account?.credentials.token !== token) return;
  // A removed user whose token then expires is still removed.
  if (account.credentials.ended === ended || account.credentials.ended === 'removed') return;
  const credentials = { ...account.credentials, ended };
  useSessionStore.setState({
    account: { ...account, credentials },
    signInShown: signInShown || ended === 'removed',
  });
  await saved.credentials.write(credentials);
}

/** Sees each failed request before its caller does, and records a 401. */
export async function endSignInIfRefused(error: unknown): Promise<never> {
  const refusal = refusalOf(error);
  const token = isAxiosError(error) && error.config?.destination?.token;
  if (token && refusal?.status === 401)
    await endSignIn(token, refusal.code === 'removed' ? 'removed' : 'expired');
  throw error;
}
