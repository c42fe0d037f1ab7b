import { CONTACT_LABELS, type Lead, type TradeEvent } from '@lead-capture/core';
import { Button } from '@/components/ui/Button';
import { Notice } from '@/components/ui/Notice';
import { toast } from '@/components/ui/toast';
import { useLocalStore } from '@/hooks/useLocalStore';
import { errorMessage } from '@/services/api/client';
import { markConflictSeen } from '@/services/database';

export function ConflictNotice({ lead, event }: { lead: Lead; event: TradeEvent }) {
  const store = useLocalStore();
  const labels: Record<string, string> = {
    ...CONTACT_LABELS,
    ...Object.fromEntries(event.qualifiers.map(({ id, label }) => [id, label])),
    notes: 'Notes',
  };
  const lost = lead.timeline.findLast(
    ({ type, userId }) => type === 'overwritten' && userId === store.userId,
  );
  const label = labels[lost?.field ?? ''];
  return (
    <Notice
      tone="warning"
      icon="git-compare-outline"
      title="A later edit replaced yours"
      message={`${label ? `${label} was also changed on another device. ` : ''}What you wrote is under Timeline.`}
    >
      <Button
        label="Got it"
        variant="secondary"
        compact
        onPress={() => markConflictSeen(store, lead.id).catch((error) => toast.error(errorMessage(error)))}
      />
    </Notice>
  );
}
