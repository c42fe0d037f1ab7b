import { canCapture } from '@lead-capture/core';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import { ScrollView } from 'react-native';
import { OfflineReadiness } from '@/components/app/OfflineReadiness';
import { CaptureButtons } from '@/components/events/CaptureButtons';
import { EventAdminActions } from '@/components/events/EventAdminActions';
import { EventHero } from '@/components/events/EventHero';
import { RecentLeads } from '@/components/events/RecentLeads';
import { UnfinishedCaptures } from '@/components/events/UnfinishedCaptures';
import { SyncBanner } from '@/components/sync/SyncBanner';
import { Button } from '@/components/ui/Button';
import { EmptyState } from '@/components/ui/EmptyState';
import { ErrorState } from '@/components/ui/ErrorState';
import { LoadingState } from '@/components/ui/LoadingState';
import { Notice } from '@/components/ui/Notice';
import { Screen } from '@/components/ui/Screen';
import { useEvent } from '@/hooks/useEvents';
import { useFirstSyncPending } from '@/hooks/useFirstSyncPending';
import { useProfile, useSession } from '@/hooks/useSession';
import { makeStyles } from '@/hooks/useTheme';
import type { EventsParams } from '@/navigation/types';

export function EventHomeScreen({ route, navigation }: NativeStackScreenProps<EventsParams, 'EventHome'>) {
  const styles = useStyles();
  const { role } = useProfile().user;
  const { captureOnly } = useSession();
  const firstSyncPending = useFirstSyncPending();
  const { data: event, error, isPending, refetch } = useEvent(route.params.eventId);

  if (!event) {
    return (
      <Screen back banner={<SyncBanner />}>
        {error ? (
          <ErrorState message={error.message} onRetry={refetch} />
        ) : isPending || firstSyncPending ? (
          <LoadingState />
        ) : (
          <EmptyState
            icon="calendar-outline"
            title="This event is not on this device"
            hint="If it should be, ask an admin to assign you to it, then sync."
          >
            <Button label="See my events" onPress={() => navigation.popTo('EventList')} />
          </EmptyState>
        )}
      </Screen>
    );
  }

  const captures = canCapture(role) && event.state === 'active';
  return (
    <Screen back scroll={false} banner={<SyncBanner />}>
      <ScrollView contentContainerStyle={styles.content}>
        <EventHero event={event} />
        {captures && <OfflineReadiness event={event} />}
        {event.state === 'draft' && (
          <Notice tone="warning" message="This event is a draft. Choose Edit to finish setting it up." />
        )}
        {role === 'admin' && !captureOnly && <EventAdminActions event={event} />}
        {canCapture(role) && <UnfinishedCaptures event={event} />}
        <RecentLeads
          eventId={event.id}
          emptyHint={captures ? 'Capture the first one below.' : 'Leads show here once they have synced.'}
        />
      </ScrollView>
      {captures && <CaptureButtons event={event} />}
    </Screen>
  );
}

const useStyles = makeStyles(({ space }) => ({ content: { flexGrow: 1, gap: space.lg, padding: space.lg } }));
