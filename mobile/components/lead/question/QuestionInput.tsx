import type { Qualifier } from '@lead-capture/core';
import type { Ref } from 'react';
import type { TextInput } from 'react-native';
import { Field } from '@/components/ui/Field';
import { TextField } from '@/components/ui/TextField';
import { MultipleChoice } from './MultipleChoice';
import { Rating } from './Rating';
import { SingleChoice } from './SingleChoice';

interface QuestionInputProps {
  qualifier: Qualifier;
  answer?: string[];
  error?: string;
  /** Tapping a chosen option clears it, so the answer may be empty. */
  onChange: (answer: string[]) => void;
  inputRef?: Ref<TextInput>;
}

/** A longer label would take more lines beside the stars than above them. */
const SHORT_LABEL = 24;

/** One qualifying question, as low as a thumb allows. It is drawn for a surface, such as a Card. */
export function QuestionInput({ qualifier, answer = [], error, onChange, inputRef }: QuestionInputProps) {
  const { label, type, required } = qualifier;
  const field = { label, required, error };
  if (type === 'text') {
    return (
      <TextField
        ref={inputRef}
        {...field}
        value={answer[0] ?? ''}
        enterKeyHint="done"
        onChangeText={(text) => onChange([text])}
      />
    );
  }

  function toggle(option: string) {
    if (answer.includes(option)) onChange(answer.filter((chosen) => chosen !== option));
    else onChange(type === 'multi' ? [...answer, option] : [option]);
  }

  const Choices = { single: SingleChoice, multi: MultipleChoice, rating: Rating }[type];
  // An answer whose option was since removed stays in sight, so that it can be unchosen.
  const options = [...new Set([...qualifier.options, ...answer])];
  return (
    <Field {...field} inline={type === 'rating' && label.length <= SHORT_LABEL}>
      <Choices label={label} options={options} chosen={answer} onToggle={toggle} />
    </Field>
  );
}
