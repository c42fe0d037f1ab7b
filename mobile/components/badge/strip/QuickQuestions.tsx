import {
  pickedContent,
  questionsFor,
  type Lead,
  type LeadContent,
  type TradeEvent,
} from '@lead-capture/core';
import { useState } from 'react';
import { View } from 'react-native';
import { ConsentInput, type ConsentChoice } from '@/components/lead/ConsentInput';
import { QuestionInput } from '@/components/lead/question/QuestionInput';
import { Text } from '@/components/ui/Text';
import { useOffers } from '@/hooks/useAttendees';
import { makeStyles } from '@/hooks/useTheme';
import { AttendeeChoices } from '../AttendeeChoices';

interface QuickQuestionsProps {
  event: TradeEvent;
  lead: Lead;
  /** Resolves to whether it was saved. */
  onChange: (change: (lead: LeadContent) => Partial<LeadContent>) => Promise<boolean>;
}

/** What can be settled with a tap: who a doubtful code means, the required choices and ratings, and consent. */
export function QuickQuestions({ event, lead, onChange }: QuickQuestionsProps) {
  const styles = useStyles();
  const offers = useOffers(event, lead.lastName ? '' : lead.rawScan);
  // Shown ahead of the store, so that quick taps on a multiple choice add up.
  const [tapped, setTapped] = useState<Partial<ConsentChoice> & Pick<LeadContent, 'answers'>>({
    answers: {},
  });
  const shown = { ...lead, ...tapped, answers: { ...lead.answers, ...tapped.answers } };
  const questions = questionsFor(lead, event).filter(({ required, type }) => required && type !== 'text');

  async function apply(answers: LeadContent['answers'], consent?: ConsentChoice) {
    setTapped({ ...tapped, ...consent, answers: { ...tapped.answers, ...answers } });
    if (!(await onChange((saved) => ({ ...consent, answers: { ...saved.answers, ...answers } }))))
      setTapped({ answers: {} });
  }

  const asksConsent = lead.email !== '' || lead.consentEmail || !lead.lastName;
  if (offers.length + questions.length === 0 && !asksConsent) return null;
  return (
    <View style={styles.questions}>
      {offers.length > 0 && (
        <>
          <Text variant="smallStrong">Is this your visitor?</Text>
          <AttendeeChoices
            label="Is this your visitor?"
            attendees={offers}
            onPick={(attendee) => onChange((saved) => pickedContent(saved, attendee))}
          />
        </>
      )}
      {questions.map((question) => (
        <QuestionInput
          key={question.id}
          qualifier={question}
          answer={shown.answers[question.id]}
          // A double tap must not take a required answer back.
          onChange={(answer) => answer.length > 0 && apply({ [question.id]: answer })}
        />
      ))}
      {asksConsent && (
        <ConsentInput compact event={event} value={shown} onChange={(consent) => apply({}, consent)} />
      )}
    </View>
  );
}

const useStyles = makeStyles(({ space }) => ({
  questions: { gap: space.sm, paddingHorizontal: space.md, paddingVertical: space.sm },
}));
