import { literatureTitleSchema, type LiteratureItem } from '@lead-capture/core';
import { TextField } from '@/components/ui/TextField';
import { useRenameLiterature } from '@/hooks/useLiterature';
import { useSchemaForm } from '@/hooks/useSchemaForm';
import { FormSheet } from './FormSheet';

export function RenameLiteratureSheet({ item, onClose }: { item: LiteratureItem; onClose: () => void }) {
  const rename = useRenameLiterature();
  const form = useSchemaForm({
    schema: literatureTitleSchema,
    initialValues: { title: item.title },
    onSubmit: ({ title }) => rename.mutate({ id: item.id, title }, { onSuccess: onClose }),
  });
  return (
    <FormSheet title="Rename" submitLabel="Save" form={form} saving={rename} onClose={onClose}>
      <TextField label="Title" required hint="Contacts see this in the email." {...form.field('title')} />
    </FormSheet>
  );
}
