import {
  allQualifiers,
  noticesFor,
  type Lead,
  type TimelineEntry,
  type TradeEvent,
} from '@lead-capture/core';
import { Button } from '@/components/ui/Button';
import { Notice } from '@/components/ui/Notice';
import { toast } from '@/components/ui/toast';
import { useLocalStore } from '@/hooks/useLocalStore';
import { errorMessage } from '@/services/api/client';
import { markConflictSeen } from '@/services/database';
import { fieldLabel } from '../fieldLabel';

function describe({ type, field = '' }: Partial<TimelineEntry>, event: TradeEvent) {
  if (type === 'unmerged') {
    return {
      title: 'This lead stands alone again',
      message: 'You merged it with a lead that was deleted by someone who had not seen the merge.',
    };
  }
  if (type === 'notDiscarded') {
    return {
      title: 'The draft that you discarded had been finished',
      message: 'It is now a lead. Delete it if you still do not want it.',
    };
  }
  return {
    title: 'A later edit replaced yours',
    message: `${fieldLabel(field, allQualifiers(event))} was also changed on another device. What you wrote is under Timeline.`,
  };
}

/** Tells the user that something they did to this lead turned out otherwise. */
export function ConflictNotice({ lead, event }: { lead: Lead; event: TradeEvent }) {
  const store = useLocalStore();
  const latest = noticesFor(lead.timeline, store.userId).at(-1);
  return (
    <Notice tone="warning" icon="git-compare-outline" {...describe(latest ?? {}, event)}>
      <Button
        label="Got it"
        variant="secondary"
        compact
        onPress={() => markConflictSeen(store, lead.id).catch((error) => toast.error(errorMessage(error)))}
      />
    </Notice>
  );
}
