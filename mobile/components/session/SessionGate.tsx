import { reloadAppAsync } from 'expo';
import { useEffect, type PropsWithChildren } from 'react';
import { EmptyState } from '@/components/ui/EmptyState';
import { ErrorState } from '@/components/ui/ErrorState';
import { Screen } from '@/components/ui/Screen';
import { useExpiryPrompt } from '@/hooks/useExpiryPrompt';
import { startAutoSync } from '@/services/auto-sync/autoSync';
import { setBackgroundSync } from '@/services/auto-sync/backgroundSync';
import { startSession } from '@/services/session/lifecycle';
import { refreshQueriesOnChange } from '@/services/session/localQueries';
import { useSessionStore } from '@/stores/session';

/** Shows the app once the last sign-in and its database are open, or says why they cannot be. */
export function SessionGate({ children }: PropsWithChildren) {
  const { phase, failure, account } = useSessionStore();
  const store = account?.store;

  useEffect(() => void startSession().then(startAutoSync), []);
  useEffect(() => store && refreshQueriesOnChange(store), [store]);
  useEffect(() => {
    if (phase === 'ready') void setBackgroundSync(store !== undefined);
  }, [phase, store]);
  useExpiryPrompt();

  if (phase === 'ready') return children;
  if (phase === 'starting') return null;
  return (
    <Screen right={null}>
      {phase === 'otherTab' ? (
        <EmptyState
          icon="browsers-outline"
          title="Already open in another tab"
          hint="Leads are kept safe by one tab at a time. Use that tab, or close it to carry on here."
        />
      ) : (
        <ErrorState
          title="The app could not start"
          message={failure ?? ''}
          onRetry={() => reloadAppAsync()}
        />
      )}
    </Screen>
  );
}
