import { canCapture } from '@lead-capture/core';
import { useNavigation } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import { useMemo, useState } from 'react';
import { FilterBar } from '@/components/lead/list/FilterBar';
import { LeadRows } from '@/components/lead/list/LeadRows';
import { AddButton } from '@/components/ui/AddButton';
import { Button } from '@/components/ui/Button';
import { EmptyState } from '@/components/ui/EmptyState';
import { Screen } from '@/components/ui/Screen';
import { useEvents } from '@/hooks/useEvents';
import { useProfile } from '@/hooks/useSession';
import type { LeadsParams } from '@/navigation/params/leads';
import type { LeadFilter } from '@/services/leads/leadList';

export function LeadListScreen({ navigation, route }: NativeStackScreenProps<LeadsParams, 'LeadList'>) {
  const root = useNavigation();
  const { user } = useProfile();
  const { data: events = [] } = useEvents();
  // Other screens link to these two filters, so they live in the route.
  const { eventId, crmStatus } = route.params ?? {};
  const [chosen, setChosen] = useState<LeadFilter>({});
  const filter = useMemo(() => ({ ...chosen, eventId, crmStatus }), [chosen, eventId, crmStatus]);

  function change(changes: LeadFilter) {
    const next = { ...filter, ...changes };
    setChosen(next);
    if (next.eventId !== eventId || next.crmStatus !== crmStatus) {
      navigation.setParams({ eventId: next.eventId, crmStatus: next.crmStatus });
    }
  }

  function clear() {
    setChosen({});
    navigation.setParams({ crmStatus: undefined });
  }

  const narrowed = Object.entries(filter).some(([name, value]) => name !== 'eventId' && (value ?? '') !== '');
  const open = events.filter((event) => event.state === 'active' && (eventId ?? event.id) === event.id);
  const addsTo = canCapture(user.role) && open.length === 1 && open[0]?.captureForm && open[0].id;

  return (
    <Screen
      title="Leads"
      scroll={false}
      floating={
        addsTo && (
          <AddButton label="Add a lead" onPress={() => root.navigate('LeadEdit', { eventId: addsTo })} />
        )
      }
    >
      <FilterBar events={events} filter={filter} onChange={change} />
      <LeadRows
        filter={filter}
        whenEmpty={
          narrowed ? (
            <EmptyState icon="search-outline" title="No leads match" hint="Try fewer words or filters.">
              <Button label="Clear search and filters" variant="secondary" onPress={clear} />
            </EmptyState>
          ) : (
            <EmptyState
              icon="people-outline"
              title="No leads yet"
              hint="Leads appear here as soon as they are captured at an event."
            />
          )
        }
      />
    </Screen>
  );
}
