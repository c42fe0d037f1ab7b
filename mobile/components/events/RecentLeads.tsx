import type { TradeEvent } from '@lead-capture/core';
import { View } from 'react-native';
import { LeadCard } from '@/components/lead/LeadCard';
import { Button } from '@/components/ui/Button';
import { EmptyState } from '@/components/ui/EmptyState';
import { ErrorState } from '@/components/ui/ErrorState';
import { SectionTitle } from '@/components/ui/SectionTitle';
import { useRecentLeads } from '@/hooks/useLeadSearch';
import { useMissingLeads } from '@/hooks/useMissingLeads';
import { useShowLeads } from '@/hooks/useShowLeads';
import { useTheme } from '@/hooks/useTheme';

const SPREAD = { events: false, capturers: true };

export function RecentLeads({ event, emptyHint }: { event: TradeEvent; emptyHint: string }) {
  const showLeads = useShowLeads();
  const { space } = useTheme();
  const { data, error, refetch } = useRecentLeads(event.id);
  const leads = data?.leads;
  const { isMissing } = useMissingLeads(event.id);
  if (error) return <ErrorState message={error.message} onRetry={refetch} />;
  if (!leads || (leads.length === 0 && isMissing)) return null;
  if (leads.length === 0) return <EmptyState icon="people-outline" title="No leads yet" hint={emptyHint} />;
  return (
    <View style={{ gap: space.sm, marginTop: -space.sm }}>
      <SectionTitle
        title="Recent leads"
        action={
          <Button label="See all" variant="plain" compact onPress={() => showLeads({ eventId: event.id })} />
        }
      />
      {leads.map((lead) => (
        <LeadCard key={lead.id} lead={lead} event={event} spread={SPREAD} />
      ))}
    </View>
  );
}
