import type { Lead, TradeEvent } from '@lead-capture/core';
import { format } from 'date-fns';
import { Card } from '@/components/ui/Card';
import { useCapturerName } from '@/hooks/useLeads';
import { SOURCES } from '../leadText';
import { DetailRow } from './DetailRow';

export function CaptureFacts({ lead, event }: { lead: Lead; event: TradeEvent }) {
  const capturer = useCapturerName(lead);
  return (
    <Card>
      <DetailRow label="Event" value={event.name} />
      <DetailRow label="Captured by" value={`${capturer}, ${format(lead.capturedAt, 'd MMM y, HH:mm')}`} />
      <DetailRow label="Source" value={SOURCES[lead.source].label} />
      {lead.badgeId ? <DetailRow label="Badge ID" value={lead.badgeId} /> : null}
    </Card>
  );
}
