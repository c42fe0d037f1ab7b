import { LEAD_LIMITS, type Answers, type Qualifier } from '@lead-capture/core';
import { useState } from 'react';
import { QuestionInput } from '@/components/lead/question/QuestionInput';
import { Button } from '@/components/ui/Button';
import { Sheet } from '@/components/ui/Sheet';
import { TextField } from '@/components/ui/TextField';

export interface Written {
  notes: string;
  answers: Answers;
}

interface NoteSheetProps extends Written {
  name: string;
  /** The required questions that are answered in words. */
  questions: Qualifier[];
  /** However the sheet is closed, what was typed is kept. */
  onClose: (written: Written) => void;
}

export function NoteSheet({ name, questions, onClose, ...initial }: NoteSheetProps) {
  const [notes, setNotes] = useState(initial.notes);
  const [answers, setAnswers] = useState<Answers>({});
  const close = () => onClose({ notes, answers });
  return (
    <Sheet visible title={name} onClose={close} footer={<Button label="Save the note" onPress={close} />}>
      {questions.map((question) => (
        <QuestionInput
          key={question.id}
          qualifier={question}
          answer={answers[question.id] ?? initial.answers[question.id]}
          onChange={(answer) =>
            setAnswers({ ...answers, [question.id]: answer.map((text) => text.slice(0, LEAD_LIMITS.answer)) })
          }
        />
      ))}
      <TextField
        label="Notes"
        multiline
        autoFocus={questions.length === 0}
        maxLength={LEAD_LIMITS.notes}
        value={notes}
        onChangeText={setNotes}
      />
    </Sheet>
  );
}
