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
  const unanswered = questions.filter((question) => !answerText(question, lead));
  const answered = questions.filter((question) => answerText(question, lead));
  return (
    <>
      {lead.notes ? (
        <DetailRow label="Notes" value={lead.notes} />
      ) : (
        <Text tone="secondary">No notes were taken.</Text>
      )}
      {answered.map((question) => (
        <DetailRow key={question.id} label={question.label} value={answerText(question, lead)} />
      ))}
      {unanswered.length > 0 && (
        <Text variant="small" tone="secondary">
          {`Not answered: ${unanswered.map(({ label }) => label).join(' · ')}`}
        </Text>
      )}
    </>
  );
}
