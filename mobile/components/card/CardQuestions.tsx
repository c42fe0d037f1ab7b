import type { TradeEvent } from '@lead-capture/core';
import { ConsentInput } from '@/components/lead/ConsentInput';
import { ConversationSection } from '@/components/lead/form/ConversationSection';
import type { FieldRegistry } from '@/components/lead/form/useFieldRegistry';
import type { useLeadForm } from '@/components/lead/form/useLeadForm';
import { Card } from '@/components/ui/Card';
import { makeStyles } from '@/hooks/useTheme';

interface CardQuestionsProps {
  event: TradeEvent;
  form: ReturnType<typeof useLeadForm>;
  fields: FieldRegistry;
}

/** The rest of a lead, for a card that is saved without opening the form. Required questions come first. */
export function CardQuestions({ event, form, fields }: CardQuestionsProps) {
  const styles = useStyles();
  const { values } = form;
  const questions = [...form.questions].sort((a, b) => Number(b.required) - Number(a.required));
  return (
    <>
      <ConversationSection
        questions={questions}
        answers={values.answers}
        notes={values.notes}
        problems={form.problems}
        fields={fields}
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
