import { counted, type TradeEvent } from '@lead-capture/core';
import { useNavigation } from '@react-navigation/native';
import { Card } from '@/components/ui/Card';
import { ListRow } from '@/components/ui/ListRow';
import { useLeadCounts } from '@/hooks/useLeads';

export function DraftsRow({ event }: { event: TradeEvent }) {
  const navigation = useNavigation();
  const drafts = useLeadCounts(event).data?.drafts;
  if (!drafts) return null;
  return (
    <Card flush>
      <ListRow
        icon="document-text-outline"
        tone="warning"
        title={counted(drafts, 'draft')}
        subtitle="Not counted until finished"
        onPress={() => navigation.navigate('Drafts', { eventId: event.id })}
      />
    </Card>
  );
}
