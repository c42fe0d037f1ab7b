import { BadgeScanner } from '@/components/badge/BadgeScanner';
import { EmptyState } from '@/components/ui/EmptyState';
import { LoadingState } from '@/components/ui/LoadingState';
import { Screen } from '@/components/ui/Screen';
import { useCaptureStop, useEvent } from '@/hooks/useEvents';
import type { RootScreenProps } from '@/navigation/types';

export function BadgeScannerScreen({ navigation, route }: RootScreenProps<'BadgeScanner'>) {
  const { eventId, lastScan } = route.params;
  const { data: event } = useEvent(eventId);
  const stop = useCaptureStop(eventId);

  if (stop || !event) {
    return (
      <Screen title="Scan badge" back>
        {stop ? <EmptyState {...stop} /> : <LoadingState />}
      </Screen>
    );
  }
  return (
    <BadgeScanner
      event={event}
      lastScan={lastScan}
      onScanned={(content) =>
        navigation.replace('LeadEdit', { eventId, capture: { source: 'badge', content } })
      }
      onOpenLead={(leadId) => navigation.navigate('LeadEdit', { eventId, leadId })}
      onPhoto={() =>
        navigation.replace('CardCapture', { eventId, capture: { source: 'badge', content: {} } })
      }
      onNewForm={() => navigation.replace('LeadEdit', { eventId })}
      onClose={navigation.goBack}
    />
  );
}
