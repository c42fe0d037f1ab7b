import { canCapture } from '@lead-capture/core';
import { useNavigation } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import { useMemo, useState } from 'react';
import { RefreshControl, ScrollView, View } from 'react-native';
import { FilterBar } from '@/components/lead/list/FilterBar';
import { LeadRows } from '@/components/lead/list/LeadRows';
import { useScrollWindow } from '@/components/lead/list/useScrollWindow';
import { MissingHistory } from '@/components/lead/MissingHistory';
import { ReadFailure } from '@/components/lead/Unavailable';
import { AddButton } from '@/components/ui/AddButton';
import { Button } from '@/components/ui/Button';
import { EmptyState } from '@/components/ui/EmptyState';
import { LoadingState } from '@/components/ui/LoadingState';
import { Screen } from '@/components/ui/Screen';
import { useEvents } from '@/hooks/useEvents';
import { useFirstSyncPending } from '@/hooks/useFirstSyncPending';
import { useIsLaptop } from '@/hooks/useIsLaptop';
import { useLeadSearch } from '@/hooks/useLeadSearch';
import { useMissingLeads } from '@/hooks/useMissingLeads';
import { usePullToRefresh } from '@/hooks/usePullToRefresh';
import { useProfile } from '@/hooks/useSession';
import { makeStyles } from '@/hooks/useTheme';
import type { LeadsParams } from '@/navigation/params/leads';
import { leadFilterSchema } from '@/services/leads/leadFilter';

export function LeadListScreen({
  navigation,
  route: { params },
}: NativeStackScreenProps<LeadsParams, 'LeadList'>) {
  const styles = useStyles();
  const root = useNavigation();
  const isLaptop = useIsLaptop();
  const { user } = useProfile();
  const { data: events = [] } = useEvents();
  // The filters live in the route, so that a link replaces them all and a reload keeps them.
  const filter = useMemo(() => leadFilterSchema.parse(params ?? {}), [params]);
  const visit = params?.visit;
  const [typed, setTyped] = useState({ visit, search: '' });
  const search = typed.visit === visit ? typed.search : '';
  const setSearch = (text: string) => setTyped({ visit, search: text });

  const query = useMemo(() => ({ ...filter, search }), [filter, search]);
  const { range, showOlder, showNewer } = useScrollWindow(query);
  const { leads, found = query, count, error, isStale, refetch } = useLeadSearch(query, range);

  const { eventId, sort, ...narrowing } = filter;
  const { isMissing } = useMissingLeads(eventId);
  const firstSyncPending = useFirstSyncPending();
  const refresh = usePullToRefresh();
  const narrowed = search !== '' || Object.values(narrowing).some((value) => value !== undefined);
  function clear() {
    setSearch('');
    navigation.replaceParams({ eventId, sort, visit });
  }

  const open = events.filter((event) => event.state === 'active' && (eventId ?? event.id) === event.id);
  const addsTo = canCapture(user.role) && open.length === 1 && open[0]?.captureForm && open[0].id;
  const add = addsTo && {
    label: 'Add a lead',
    onPress: () => root.navigate('LeadEdit', { eventId: addsTo }),
  };

  const notice = isMissing ? (
    <View style={styles.missing}>
      <MissingHistory eventId={eventId} />
    </View>
  ) : null;

  function content() {
    if (error) return <ReadFailure error={error} onRetry={refetch} />;
    if (!leads) return <LoadingState />;
    if (leads.length > 0) {
      return (
        <LeadRows
          {...{ leads, events, notice }}
          query={found}
          holdsFirst={range.offset === 0}
          onEndReached={() => !isStale && leads.length === range.limit && showOlder()}
          onStartReached={() => !isStale && showNewer()}
        />
      );
    }
    if (firstSyncPending) return <LoadingState />;
    return (
      <ScrollView
        refreshControl={<RefreshControl {...refresh} />}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.fill}
      >
        {notice}
        {emptyState()}
      </ScrollView>
    );
  }

  function emptyState() {
    return narrowed ? (
      <EmptyState
        icon="search-outline"
        title={isMissing ? 'No leads on this device match' : 'No leads match'}
        hint="Try fewer words or filters."
      >
        <Button label="Clear search and filters" variant="secondary" onPress={clear} />
      </EmptyState>
    ) : (
      !isMissing && (
        <EmptyState
          icon="people-outline"
          title="No leads yet"
          hint="Leads appear here as soon as they are captured at an event."
        />
      )
    );
  }

  return (
    <Screen scroll={false} wide={isLaptop && 'full'} floating={add && !isLaptop && <AddButton {...add} />}>
      <FilterBar
        {...{ events, filter, search, count }}
        onChange={navigation.setParams}
        onSearch={setSearch}
        onClear={() => navigation.replaceParams({ sort, visit })}
        action={add && <Button {...add} icon="add" compact />}
      />
      {content()}
    </Screen>
  );
}

const useStyles = makeStyles(({ space }) => ({
  fill: { flexGrow: 1 },
  missing: { paddingHorizontal: space.lg, paddingBottom: space.sm },
}));
