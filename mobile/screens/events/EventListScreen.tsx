import { dayInZone, type TradeEvent } from '@lead-capture/core';
import type { CompositeScreenProps } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import { FlashList } from '@shopify/flash-list';
import { View } from 'react-native';
import { UpdateNotice } from '@/components/app/UpdateNotice';
import { EventCard } from '@/components/events/EventCard';
import { RestoreNotice } from '@/components/session/RestoreNotice';
import { SyncBanner } from '@/components/sync/SyncBanner';
import { ADD_BUTTON_CLEARANCE, AddButton } from '@/components/ui/AddButton';
import { Button } from '@/components/ui/Button';
import { EmptyState } from '@/components/ui/EmptyState';
import { ErrorState } from '@/components/ui/ErrorState';
import { LoadingState } from '@/components/ui/LoadingState';
import { Screen } from '@/components/ui/Screen';
import { useEvents } from '@/hooks/useEvents';
import { useFirstSyncPending } from '@/hooks/useFirstSyncPending';
import { usePullToRefresh } from '@/hooks/usePullToRefresh';
import { useProfile } from '@/hooks/useSession';
import { makeStyles } from '@/hooks/useTheme';
import type { EventsParams, RootScreenProps } from '@/navigation/types';

type Props = CompositeScreenProps<NativeStackScreenProps<EventsParams, 'EventList'>, RootScreenProps<'Tabs'>>;

/** The show that is on today comes first, then the other active ones, drafts and closed ones. */
function rank({ state, startDate, endDate, timeZone }: TradeEvent): number {
  const today = dayInZone(Date.now(), timeZone);
  return { active: startDate <= today && today <= endDate ? 0 : 1, draft: 2, closed: 3 }[state];
}

export function EventListScreen({ navigation }: Props) {
  const styles = useStyles();
  const isAdmin = useProfile().user.role === 'admin';
  const firstSyncPending = useFirstSyncPending();
  const { data: events, error, refetch } = useEvents();
  const refresh = usePullToRefresh();

  const create = () => navigation.navigate('EventWizard');
  const open = ({ id: eventId, state }: TradeEvent) =>
    state === 'draft' && isAdmin
      ? navigation.navigate('EventWizard', { eventId })
      : navigation.navigate('EventHome', { eventId });

  if (!events?.length) {
    return (
      <Screen title="Events" banner={<SyncBanner />} refresh={refresh}>
        <UpdateNotice />
        <RestoreNotice />
        {error ? (
          <ErrorState message={error.message} onRetry={refetch} />
        ) : !events || firstSyncPending ? (
          <LoadingState />
        ) : (
          <EmptyState
            icon="calendar-outline"
            title="No events yet"
            hint={
              isAdmin
                ? 'Set one up in five short steps, then start capturing leads.'
                : 'An event shows here once an admin assigns you to it.'
            }
          >
            {isAdmin && <Button label="Create event" icon="add" onPress={create} />}
          </EmptyState>
        )}
      </Screen>
    );
  }

  return (
    <Screen
      title="Events"
      scroll={false}
      banner={<SyncBanner />}
      floating={isAdmin && <AddButton label="Create event" onPress={create} />}
    >
      <FlashList
        data={[...events].sort((a, b) => rank(a) - rank(b))}
        keyExtractor={(event) => event.id}
        renderItem={({ item }) => (
          <View style={styles.item}>
            <EventCard event={item} onPress={() => open(item)} />
          </View>
        )}
        maintainVisibleContentPosition={{ disabled: true }}
        ListHeaderComponent={
          <View style={styles.notices}>
            <UpdateNotice />
            <RestoreNotice />
          </View>
        }
        {...refresh}
        contentContainerStyle={styles.list}
      />
    </Screen>
  );
}

const useStyles = makeStyles(({ space }) => ({
  notices: { gap: space.sm, paddingHorizontal: space.lg, paddingTop: space.sm },
  list: { paddingBottom: ADD_BUTTON_CLEARANCE },
  item: { paddingHorizontal: space.lg, paddingVertical: 6 },
}));
