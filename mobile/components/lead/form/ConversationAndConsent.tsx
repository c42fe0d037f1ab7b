import type { Qualifier, TradeEvent } from '@lead-capture/core';
import { Card } from '@/components/ui/Card';
import { makeStyles } from '@/hooks/useTheme';
import { ConsentInput } from '../ConsentInput';
import { ConversationSection } from './ConversationSection';
import type { FieldRegistry } from './useFieldRegistry';
import type { LeadFormState } from './useLeadForm';

interface ConversationAndConsentProps {
  event: TradeEvent;
  form: LeadFormState;
  fields: FieldRegistry;
  questions: Qualifier[];
  problems: LeadFormState['problems'];
}

/** All of a lead but its contact details. */
export function ConversationAndConsent({ event, form, ...section }: ConversationAndConsentProps) {
  const styles = useStyles();
  const { values } = form;
  return (
    <>
      <ConversationSection
        {...section}
        answers={values.answers}
        notes={values.notes}
        onChange={form.setValue}
      />
      <Card style={styles.consent}>
        <ConsentInput
          event={event}
          value={values}
          onChange={(choice) => form.setValues((typed) => ({ ...typed, ...choice }))}
        />
      </Card>
    </>
  );
}

const useStyles = makeStyles(({ space }) => ({ consent: { padding: space.md, paddingTop: space.xs } }));
