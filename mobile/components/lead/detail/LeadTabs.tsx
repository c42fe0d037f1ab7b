import type { TradeEvent } from '@lead-capture/core';
import { useState } from 'react';
import { CardImage } from '@/components/card/CardImage';
import { LeadFollowUpCard } from '@/components/follow-up/LeadFollowUpCard';
import { LeadTimeline } from '@/components/follow-up/LeadTimeline';
import { Card } from '@/components/ui/Card';
import { SegmentedTabs } from '@/components/ui/SegmentedTabs';
import type { LocalLead } from '@/services/database';
import { EarlierVisits } from '../EarlierVisits';
import { CaptureFacts } from './CaptureFacts';
import { ConsentRecord } from './ConsentRecord';
import { Conversation } from './Conversation';

const TABS = [
  { value: 'conversation', label: 'Conversation' },
  { value: 'timeline', label: 'Timeline' },
  { value: 'followUp', label: 'Email & CRM' },
] as const;

export function LeadTabs({ lead, event }: { lead: LocalLead; event: TradeEvent }) {
  const [tab, setTab] = useState<(typeof TABS)[number]['value']>('conversation');
  return (
    <>
      <SegmentedTabs label="About this lead" options={TABS} value={tab} onChange={setTab} />
      {tab === 'conversation' && (
        <>
          <Card>
            <Conversation lead={lead} event={event} />
          </Card>
          <EarlierVisits eventId={event.id} contact={lead} />
          {lead.cardImageId && <CardImage imageId={lead.cardImageId} />}
          <CaptureFacts lead={lead} event={event} />
        </>
      )}
      {tab === 'timeline' && <LeadTimeline lead={lead} />}
      {tab === 'followUp' && (
        <>
          <LeadFollowUpCard lead={lead} />
          <ConsentRecord lead={lead} />
        </>
      )}
    </>
  );
}
