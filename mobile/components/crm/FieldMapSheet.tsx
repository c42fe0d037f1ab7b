import {
  CONTACT_LABELS,
  CRM_NAMES,
  CRM_SOURCES,
  crmFieldMapSchema,
  type CrmConnection,
  type CrmSource,
} from '@lead-capture/core';
import { FormSheet } from '@/components/settings/FormSheet';
import { Text } from '@/components/ui/Text';
import { TextField } from '@/components/ui/TextField';
import { toast } from '@/components/ui/toast';
import { useSaveCrmFieldMap } from '@/hooks/useCrm';
import { useSchemaForm } from '@/hooks/useSchemaForm';

const SOURCE_LABELS: Record<CrmSource, string> = {
  ...CONTACT_LABELS,
  notes: 'Conversation',
  answers: 'Answers',
  score: 'Score',
  eventName: 'Event name',
};

const CONVERSATION_HINT =
  'The event, date, capturer, score, answers and notes, added after the text that the field holds.';
const IN_CONVERSATION: CrmSource[] = ['answers', 'score', 'eventName'];

export function FieldMapSheet({ connection, onClose }: { connection: CrmConnection; onClose: () => void }) {
  const { id, kind } = connection;
  const save = useSaveCrmFieldMap();
  const form = useSchemaForm({
    schema: crmFieldMapSchema,
    initialValues: connection.fieldMap,
    onSubmit: (fieldMap) =>
      save.mutate(
        { id, fieldMap },
        {
          onSuccess() {
            onClose();
            toast.success('Field map saved');
          },
        },
      ),
  });

  return (
    <FormSheet
      title={`${CRM_NAMES[kind]} field map`}
      submitLabel="Save"
      form={form}
      saving={save}
      onClose={onClose}
    >
      <Text variant="small" tone="secondary">
        Give the API name of the field that each part goes to
        {kind === 'eloqua' ? ', or a custom field’s number' : ''}. Parts that share a field are joined. The
        email address and the opt-out are always sent.
      </Text>
      {CRM_SOURCES.map((source) => (
        <TextField
          key={source}
          label={SOURCE_LABELS[source]}
          hint={source === 'notes' ? CONVERSATION_HINT : undefined}
          placeholder={
            IN_CONVERSATION.includes(source) && form.values.notes ? 'Only in the conversation' : 'Not sent'
          }
          autoCapitalize="none"
          autoComplete="off"
          autoCorrect={false}
          {...form.field(source)}
        />
      ))}
    </FormSheet>
  );
}
