import { reloadAppAsync } from 'expo';
import { useEffect, useState, type PropsWithChildren } from 'react';
import { Button } from '@/components/ui/Button';
import { EmptyState } from '@/components/ui/EmptyState';
import { ErrorState } from '@/components/ui/ErrorState';
import { Screen } from '@/components/ui/Screen';
import { useCardReading } from '@/hooks/useCards';
import { useExpiryPrompt } from '@/hooks/useExpiryPrompt';
import { startAutoSync } from '@/services/auto-sync/autoSync';
import { setBackgroundSync } from '@/services/auto-sync/backgroundSync';
import { startSession } from '@/services/session/lifecycle';
import { refreshQueriesOnChange } from '@/services/session/localQueries';
import { useSessionStore } from '@/stores/session';

/** An ordinary start is over before this, and shows nothing in between. */
const SLOW_START_MS = 3000;

const WAITS = {
  starting: {
    icon: 'hourglass-outline',
    title: 'Still starting',
    hint: 'The first start on a slow network, or after an update, takes longer.',
  },
  network: {
    icon: 'cloud-offline-outline',
    title: 'Waiting for a connection',
    hint: 'Part of the app has not arrived yet. It starts by itself once the server can be reached.',
  },
  otherTab: {
    icon: 'browsers-outline',
    title: 'Already open in another tab',
    hint: 'Leads are kept safe by one tab at a time. Use that tab, or close it to carry on here.',
  },
} as const;

/** Shows the app once the last sign-in and its database are open, or says why they cannot be. */
export function SessionGate({ children }: PropsWithChildren) {
  const { phase, failure, account } = useSessionStore();
  const [isSlow, setSlow] = useState(false);
  const store = account?.store;

  useEffect(() => void startSession().then(startAutoSync), []);
  useEffect(() => {
    if (phase !== 'starting') return;
    const timer = setTimeout(() => setSlow(true), SLOW_START_MS);
    return () => clearTimeout(timer);
  }, [phase]);
  useEffect(() => store && refreshQueriesOnChange(store), [store]);
  useEffect(() => {
    if (phase === 'ready') void setBackgroundSync(store !== undefined);
  }, [phase, store]);
  useCardReading(store);
  useExpiryPrompt();

  if (phase === 'ready') return children;
  if (phase === 'starting' && !isSlow) return null;
  const restart = () => reloadAppAsync();
  return (
    <Screen right={null}>
      {phase === 'failed' ? (
        <ErrorState title="The app could not start" message={failure ?? ''} onRetry={restart} />
      ) : (
        <EmptyState {...WAITS[phase]}>
          {phase !== 'otherTab' && <Button label="Start again" variant="secondary" onPress={restart} />}
        </EmptyState>
      )}
    </Screen>
  );
}
