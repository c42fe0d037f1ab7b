import { canCapture } from '@lead-capture/core';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import { ScrollView } from 'react-native';
import { OfflineReadiness } from '@/components/app/OfflineReadiness';
import { CaptureButtons } from '@/components/events/CaptureButtons';
import { DraftsRow } from '@/components/events/DraftsRow';
import { EventAdminActions } from '@/components/events/EventAdminActions';
import { EventHeading, EventHero } from '@/components/events/EventHero';
import { RecentLeads } from '@/components/events/RecentLeads';
import { MissingHistory } from '@/components/lead/MissingHistory';
import { SyncBanner } from '@/components/sync/SyncBanner';
import { Button } from '@/components/ui/Button';
import { EmptyState } from '@/components/ui/EmptyState';
import { ErrorState } from '@/components/ui/ErrorState';
import { LoadingState } from '@/components/ui/LoadingState';
import { Notice } from '@/components/ui/Notice';
import { Screen } from '@/components/ui/Screen';
import { useCaptureStop, useEvent, useIsAssigned } from '@/hooks/useEvents';
import { useFirstSyncPending } from '@/hooks/useFirstSyncPending';
import { useProfile, useSession } from '@/hooks/useSession';
import { makeStyles } from '@/hooks/useTheme';
import type { EventsParams } from '@/navigation/types';

export function EventHomeScreen({ route, navigation }: NativeStackScreenProps<EventsParams, 'EventHome'>) {
  const styles = useStyles();
  const { eventId } = route.params;
  const { role } = useProfile().user;
  const { captureOnly } = useSession();
  const firstSyncPending = useFirstSyncPending();
  const { data: event, error, isPending, refetch } = useEvent(eventId);
  const stop = useCaptureStop(eventId);
  const isAssigned = useIsAssigned(eventId);

  if (!event) {
    return (
      <Screen back banner={<SyncBanner />}>
        {error ? (
          <ErrorState message={error.message} onRetry={refetch} />
        ) : isPending || firstSyncPending ? (
          <LoadingState />
        ) : (
          stop && (
            <EmptyState {...stop}>
              <Button label="See my events" onPress={() => navigation.popTo('EventList')} />
            </EmptyState>
          )
        )}
      </Screen>
    );
  }

  const captures = canCapture(role) && !stop;
  return (
    <Screen back scroll={false} banner={<SyncBanner />}>
      <ScrollView contentContainerStyle={styles.content}>
        <EventHeading event={event} />
        {stop && (!isAssigned || canCapture(role)) && (
          <Notice
            tone={event.state === 'closed' && isAssigned ? 'neutral' : 'warning'}
            icon={stop.icon}
            title={stop.title}
            message={stop.hint}
          />
        )}
        {isAssigned && <EventHero event={event} />}
        <MissingHistory eventId={eventId} />
        {captures && <OfflineReadiness event={event} />}
        {role === 'admin' && !captureOnly && <EventAdminActions event={event} />}
        {canCapture(role) && <DraftsRow event={event} />}
        {isAssigned ? (
          <RecentLeads
            event={event}
            emptyHint={captures ? 'Capture the first one below.' : 'Leads show here once they have synced.'}
          />
        ) : (
          <Button label="See my events" variant="secondary" onPress={() => navigation.popTo('EventList')} />
        )}
      </ScrollView>
      {captures && <CaptureButtons event={event} />}
    </Screen>
  );
}

const useStyles = makeStyles(({ space }) => ({ content: { flexGrow: 1, gap: space.lg, padding: space.lg } }));
