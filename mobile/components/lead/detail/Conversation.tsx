import type { Lead, Qualifier, TradeEvent } from '@lead-capture/core';
import { Text } from '@/components/ui/Text';
import { DetailRow } from './DetailRow';

function answerText({ id, type }: Qualifier, { answers }: Lead): string {
  const text = answers[id]?.join(', ') ?? '';
  return type === 'rating' && text ? `${text} of 5` : text;
}

/** The notes, then the answers. */
export function Conversation({ lead, event }: { lead: Lead; event: TradeEvent }) {
  const questions = [...event.qualifiers, ...event.retiredQualifiers.filter(({ id }) => lead.answers[id])];
  return (
    <>
      {lead.notes ? (
        <DetailRow label="Notes" value={lead.notes} />
      ) : (
        <Text tone="secondary">No notes were taken.</Text>
      )}
      {questions.map((question) => (
        <DetailRow key={question.id} label={question.label} value={answerText(question, lead)} />
      ))}
    </>
  );
}
