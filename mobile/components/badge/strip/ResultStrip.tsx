import { hasLostLetterIn, questionsFor, validateLead, type Lead, type TradeEvent } from '@lead-capture/core';
import { useEffect, useState } from 'react';
import { formatMoment } from '@/components/lead/leadText';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { IconButton } from '@/components/ui/IconButton';
import { Row } from '@/components/ui/Row';
import { toast } from '@/components/ui/toast';
import { useCapturerName } from '@/hooks/useLeads';
import type { RapidScans, ScanResult } from '@/hooks/useRapidScans';
import { makeStyles } from '@/hooks/useTheme';
import { errorMessage } from '@/services/api/client';
import { QuickQuestions } from './QuickQuestions';
import { StripHeading } from './StripHeading';

/** The second tap of a double tap on Undo must not bring the visitor back. */
const SETTLE_MS = 700;

export const reportUnsaved = (error: unknown) => {
  toast.error('Not saved', errorMessage(error));
  return false;
};

function whatIsLacking(lead: Lead, event: TradeEvent): string {
  const questions = questionsFor(lead, event);
  const problems = validateLead(lead, questions);
  if (problems.lastName) return 'Needs a name';
  if (problems.company) return 'Needs a company or an email';
  if (problems.email) return lead.email ? 'The email address looks wrong' : 'Needs an email address';
  if (hasLostLetterIn(lead)) return 'A letter could not be read';
  const open = questions.filter(({ id }) => problems[`answers.${id}`]);
  return open.length > 0 && open.every(({ type }) => type === 'text')
    ? 'Needs an answer in the note'
    : 'Needs an answer';
}

function BringBack({ onPress }: { onPress: () => void }) {
  const [isSettled, setSettled] = useState(false);
  useEffect(() => {
    const timer = setTimeout(() => setSettled(true), SETTLE_MS);
    return () => clearTimeout(timer);
  }, []);
  return <Button label="Bring back" variant="secondary" compact disabled={!isSettled} onPress={onPress} />;
}

interface ResultStripProps {
  event: TradeEvent;
  result: ScanResult;
  scans: RapidScans;
  onNote: () => void;
  onOpen: () => void;
  onSomeoneElse: () => void;
}

/** What became of the latest badge, over the running camera. */
export function ResultStrip({ event, result, scans, onNote, onOpen, onSomeoneElse }: ResultStripProps) {
  const styles = useStyles();
  const { kind, lead } = result;
  const capturer = useCapturerName(lead);
  const questions = (
    <QuickQuestions
      key={lead.id}
      event={event}
      lead={lead}
      onChange={(change) => scans.amend(lead.id, change).then(() => true, reportUnsaved)}
    />
  );
  return (
    <Card flush role="group" aria-label="Latest scan">
      {kind === 'undone' && (
        <StripHeading lead={lead} tone="neutral" icon="arrow-undo" status="Removed">
          <BringBack onPress={() => scans.saveAgain(result, lead).catch(reportUnsaved)} />
        </StripHeading>
      )}
      {kind === 'known' && (
        <>
          <StripHeading
            lead={lead}
            tone="info"
            icon="repeat"
            status={`${capturer} captured this badge (${formatMoment(lead.capturedAt)})`}
          />
          <Row wrap style={styles.actions}>
            <Button
              label={lead.draft ? 'Open their draft' : 'Open their lead'}
              compact
              onPress={onOpen}
              style={styles.main}
            />
            <Button label="Someone else" variant="secondary" compact onPress={onSomeoneElse} />
          </Row>
        </>
      )}
      {kind === 'saved' && (
        <>
          <StripHeading
            lead={lead}
            {...(lead.draft
              ? { tone: 'warning', icon: 'create', status: whatIsLacking(lead, event) }
              : {
                  tone: 'success',
                  icon: 'checkmark-circle',
                  status: ['Saved', lead.company].filter(Boolean).join(' · '),
                })}
          >
            <IconButton icon="chatbox-ellipses-outline" label="Add a note" onPress={onNote} />
            <Button
              label="Undo"
              variant="secondary"
              compact
              onPress={() => scans.undo(result).catch(reportUnsaved)}
            />
          </StripHeading>
          {questions}
        </>
      )}
    </Card>
  );
}

const useStyles = makeStyles(({ space }) => ({
  actions: { padding: space.sm },
  main: { flexGrow: 1 },
}));
