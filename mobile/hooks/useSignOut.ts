import { confirm } from '@/components/ui/confirm';
import { toast } from '@/components/ui/toast';
import { errorMessage } from '@/services/api/client';
import { describeUnsent } from '@/services/auto-sync/describeSync';
import { signOut } from '@/services/session/lifecycle';
import { readSyncSummary } from '@/services/sync';
import { useAccount } from './useSession';

/** Asks first, and says what becomes of anything unsent. */
export function useSignOut(): () => void {
  const { store, profile } = useAccount();

  async function askAndSignOut() {
    const unsent = describeUnsent(await readSyncSummary(store));
    const agreed = await confirm({
      title: unsent ? `Sign out with ${unsent} not synced?` : 'Sign out?',
      message: unsent
        ? `Unsent work stays on this device, hidden from anyone else, and syncs when you next sign in here as ${profile.user.email}.`
        : 'Nothing is waiting to sync, so your leads are removed from this device. Signing in again needs a connection.',
      confirmLabel: 'Sign out',
      destructive: Boolean(unsent),
    });
    if (agreed) await signOut();
  }

  return () =>
    void askAndSignOut().catch((error) => toast.error('Sign-out had a problem', errorMessage(error)));
}
