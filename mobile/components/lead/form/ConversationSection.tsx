import type { Answers, LeadProblems, Qualifier } from '@lead-capture/core';
import { memo } from 'react';
import { View } from 'react-native';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { SectionTitle } from '@/components/ui/SectionTitle';
import { TextField } from '@/components/ui/TextField';
import { makeStyles } from '@/hooks/useTheme';
import { QuestionInput } from '../question/QuestionInput';
import type { FieldRegistry } from './useFieldRegistry';

interface FieldProps {
  fields: FieldRegistry;
  onChange: (name: string, value: string | string[]) => void;
}

const answerField = ({ id }: Qualifier) => `answers.${id}`;

/** Memoised, so that a key press elsewhere does not draw every question. */
const Question = memo(function Question({
  fields,
  onChange,
  ...question
}: FieldProps & { qualifier: Qualifier; answer?: string[]; error?: string }) {
  const name = answerField(question.qualifier);
  return (
    <View ref={fields.anchor(name)} collapsable={false}>
      <QuestionInput
        {...question}
        inputRef={fields.input(name)}
        onChange={(answer) => onChange(name, answer)}
      />
    </View>
  );
});

interface ConversationSectionProps extends FieldProps {
  questions: Qualifier[];
  answers: Answers;
  notes: string;
  problems: LeadProblems;
}

export function ConversationSection({
  questions,
  answers,
  notes,
  problems,
  fields,
  onChange,
}: ConversationSectionProps) {
  const styles = useStyles();
  const toNotes = questions.length > 0 && (
    <Button
      label="Add a note"
      variant="plain"
      icon="pencil-outline"
      compact
      onPress={() => fields.revealFirst(['notes'])}
    />
  );
  return (
    <View style={toNotes ? styles.underAction : styles.section}>
      <SectionTitle title="Conversation" action={toNotes} />
      <Card style={styles.card}>
        {questions.map((qualifier) => (
          <Question
            key={qualifier.id}
            qualifier={qualifier}
            answer={answers[qualifier.id]}
            error={problems[answerField(qualifier)]}
            fields={fields}
            onChange={onChange}
          />
        ))}
        <View ref={fields.anchor('notes')} collapsable={false}>
          <TextField
            ref={fields.input('notes')}
            label="Notes"
            placeholder="What they need, and what you promised"
            multiline
            value={notes}
            error={problems.notes}
            onChangeText={(text) => onChange('notes', text)}
          />
        </View>
      </Card>
    </View>
  );
}

const useStyles = makeStyles(({ space }) => ({
  section: { gap: space.md },
  // The action is taller than it looks, which already spaces the title.
  underAction: { marginTop: -space.sm },
  card: { padding: space.md },
}));
