import { MERGE_TAGS, type EmailTemplateContent } from '@lead-capture/core';
import { useRef, useState } from 'react';
import type { TextInput, TextInputSelectionChangeEvent } from 'react-native';
import { Chip } from '@/components/ui/Chip';
import { Field } from '@/components/ui/Field';
import { Row } from '@/components/ui/Row';
import { TextField } from '@/components/ui/TextField';
import type { useSchemaForm } from '@/hooks/useSchemaForm';

const TAG_LABELS = {
  firstName: 'First name',
  lastName: 'Last name',
  company: 'Company',
  eventName: 'Event name',
  staffName: 'Staff name',
};

type TemplateForm = ReturnType<typeof useSchemaForm<EmailTemplateContent, EmailTemplateContent>>;

export function TemplateFields({ form }: { form: TemplateForm }) {
  const [cursor, setCursor] = useState({
    name: 'body' as 'subject' | 'body',
    start: Infinity,
    end: Infinity,
  });
  // Held only until the next move, since a selection that is always controlled makes typing jump on Android.
  const [isPlaced, setPlaced] = useState(false);
  const subjectInput = useRef<TextInput>(null);
  const bodyInput = useRef<TextInput>(null);
  const taggable = (name: typeof cursor.name) => ({
    ...form.field(name),
    selection: isPlaced && cursor.name === name ? { start: cursor.start, end: cursor.end } : undefined,
    onFocus: () =>
      setCursor((last) => (last.name === name ? last : { name, start: Infinity, end: Infinity })),
    onChange: () => setPlaced(false),
    onSelectionChange({ nativeEvent }: TextInputSelectionChangeEvent) {
      setCursor({ name, ...nativeEvent.selection });
      setPlaced(false);
    },
  });

  function insert(tag: string) {
    const { name, start, end } = cursor;
    const text = form.values[name];
    const head = text.slice(0, start) + tag;
    (name === 'subject' ? subjectInput : bodyInput).current?.focus();
    form.change({ [name]: head + text.slice(end) });
    setCursor({ name, start: head.length, end: head.length });
    setPlaced(true);
  }

  return (
    <>
      <TextField label="Template name" required hint="Only admins see this." {...form.field('name')} />
      <TextField label="Subject" required ref={subjectInput} {...taggable('subject')} />
      <TextField
        label="Message"
        required
        multiline
        inputStyle={{ minHeight: 220 }}
        ref={bodyInput}
        {...taggable('body')}
      />
      <Field
        label="Insert a merge tag"
        hint="Staff name is whoever met the visitor, and replies go to them. The event’s literature is listed under the message."
      >
        <Row wrap>
          {MERGE_TAGS.map((tag) => (
            <Chip key={tag} label={TAG_LABELS[tag]} onPress={() => insert(`{{${tag}}}`)} />
          ))}
        </Row>
      </Field>
    </>
  );
}
