import { questionsFor, validateLead, type TradeEvent } from '@lead-capture/core';
import { Card } from '@/components/ui/Card';
import { IconButton } from '@/components/ui/IconButton';
import { ListRow } from '@/components/ui/ListRow';
import { useCapturerName } from '@/hooks/useLeads';
import type { LocalLead } from '@/services/database';
import { draftName, formatMoment, SOURCES } from './leadText';

interface DraftCardProps {
  draft: LocalLead;
  event: TradeEvent;
  onResume: () => void;
  onDiscard: () => void;
}

function whatIsLeft(draft: LocalLead, event: TradeEvent): string {
  const [first] = Object.entries(validateLead(draft, questionsFor(draft, event)));
  if (!first) return 'Ready to save.';
  const question = event.qualifiers.find(({ id }) => first[0].endsWith(id));
  return question ? `Answer “${question.label}”.` : first[1];
}

export function DraftCard({ draft, event, onResume, onDiscard }: DraftCardProps) {
  const capturer = useCapturerName(draft);
  const source = SOURCES[draft.source];
  const title = draftName(draft, draft.source);
  return (
    <Card flush>
      <ListRow
        icon={source.icon}
        title={title}
        subtitle={`${capturer}, ${formatMoment(draft.capturedAt)}\n${draft.refusal || whatIsLeft(draft, event)}`}
        onPress={onResume}
        trailing={
          <IconButton icon="trash-outline" tone="neutral" label={`Discard ${title}`} onPress={onDiscard} />
        }
      />
    </Card>
  );
}
