import { fullName, type Lead, type TradeEvent } from '@lead-capture/core';
import { useState } from 'react';
import { Button } from '@/components/ui/Button';
import { Notice } from '@/components/ui/Notice';
import { toast } from '@/components/ui/toast';
import { useLocalStore } from '@/hooks/useLocalStore';
import { markDistinct } from '@/services/database';
import type { Duplicate } from '@/services/leads/duplicates';
import { mergeInto } from '@/services/leads/mergeInto';
import { MergeSheet } from '../merge/MergeSheet';

interface DuplicateNoticeProps {
  lead: Lead;
  event: TradeEvent;
  duplicate: Duplicate;
}

/** For a pair that no form could catch, because two phones captured it before they synced. */
export function DuplicateNotice({ lead, event, duplicate }: DuplicateNoticeProps) {
  const store = useLocalStore();
  const [comparing, setComparing] = useState(false);
  return (
    <>
      <Notice
        tone="warning"
        icon="copy-outline"
        title="Possible duplicate"
        message={`${fullName(duplicate.lead)} is also a lead of this event.`}
      >
        <Button label="Merge or keep both" variant="secondary" compact onPress={() => setComparing(true)} />
      </Notice>
      {comparing && (
        <MergeSheet
          event={event}
          duplicate={duplicate}
          content={lead}
          onMerge={async (choices) => {
            const merged = await mergeInto(store, event, [duplicate.lead.id, lead.id], choices);
            setComparing(false);
            toast.success('Merged', fullName(merged));
          }}
          onKeepBoth={async () => {
            await markDistinct(store, [lead.id, duplicate.lead.id]);
            setComparing(false);
            toast.success('Both leads kept');
          }}
          onClose={() => setComparing(false)}
        />
      )}
    </>
  );
}
