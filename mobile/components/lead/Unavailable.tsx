import { Button } from '@/components/ui/Button';
import { EmptyState } from '@/components/ui/EmptyState';
import { ErrorState } from '@/components/ui/ErrorState';
import { errorMessage } from '@/services/api/client';

export function LeadGone() {
  return (
    <EmptyState
      icon="person-remove-outline"
      title="This lead is gone"
      hint="It was deleted, or belongs to an event that you are not on."
    />
  );
}

export function LeadOutOfReach({ onRetry }: { onRetry: () => void }) {
  return (
    <EmptyState
      icon="cloud-offline-outline"
      title="This lead is not on this device"
      hint="Fetching it needs a network."
    >
      <Button label="Try again" variant="secondary" onPress={onRetry} />
    </EmptyState>
  );
}

export function ReadFailure({ error, onRetry }: { error: unknown; onRetry?: () => void }) {
  return <ErrorState message={errorMessage(error)} onRetry={onRetry} />;
}
