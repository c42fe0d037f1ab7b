import {
  literatureLinkSchema,
  literatureTitleSchema,
  MAX_PDF_BYTES,
  type LiteratureItem,
  type LiteratureLink,
} from '@lead-capture/core';
import { useState } from 'react';
import { z } from 'zod';
import { FieldButton } from '@/components/ui/FieldButton';
import { SegmentedTabs } from '@/components/ui/SegmentedTabs';
import { TextField } from '@/components/ui/TextField';
import { toast } from '@/components/ui/toast';
import { useAddLiterature } from '@/hooks/useLiterature';
import { useSchemaForm } from '@/hooks/useSchemaForm';
import { errorMessage } from '@/services/api/client';
import { pickFile, type PickedFile } from '@/services/device/files';
import { FormSheet } from './FormSheet';

const KINDS = [
  { value: 'pdf', label: 'PDF' },
  { value: 'link', label: 'Link' },
] as const;

const pdfSchema = literatureTitleSchema.extend({ fileName: z.string().min(1, 'Choose a PDF.') });

const titleOf = (fileName: string) => fileName.replace(/\.pdf$/i, '');

interface AddLiteratureSheetProps {
  onAdded?: (item: LiteratureItem) => void;
  onClose: () => void;
}

export function AddLiteratureSheet({ onAdded, onClose }: AddLiteratureSheetProps) {
  const add = useAddLiterature();
  const [kind, setKind] = useState<LiteratureItem['kind']>('pdf');
  // The file stays out of the form, which compares and copies its values.
  const [file, setFile] = useState<PickedFile>();
  const [pickProblem, setPickProblem] = useState<string>();

  function onSuccess(item: LiteratureItem) {
    onAdded?.(item);
    onClose();
    toast.success('Added to the library', item.title);
  }
  const form = useSchemaForm({
    schema: (kind === 'pdf' ? pdfSchema : literatureLinkSchema) as z.ZodType<
      LiteratureLink | z.infer<typeof pdfSchema>
    >,
    initialValues: { title: '', url: '', fileName: '' },
    onSubmit(item) {
      if ('url' in item) add.mutate(item, { onSuccess });
      else if (file) add.mutate({ title: item.title, pdf: file.body }, { onSuccess });
    },
  });

  async function choosePdf() {
    try {
      const picked = await pickFile({ mimeTypes: ['application/pdf'], maxBytes: MAX_PDF_BYTES });
      if (!picked) return;
      setFile(picked);
      setPickProblem(undefined);
      add.reset();
      const { title, fileName } = form.values;
      const isTyped = title !== '' && title !== titleOf(fileName);
      form.change({ fileName: picked.name, title: isTyped ? title : titleOf(picked.name) });
    } catch (error) {
      setPickProblem(errorMessage(error));
    }
  }

  return (
    <FormSheet title="Add literature" submitLabel="Add to library" form={form} saving={add} onClose={onClose}>
      <SegmentedTabs label="Kind" role="radio" options={KINDS} value={kind} onChange={setKind} />
      {kind === 'pdf' ? (
        <FieldButton
          label="File"
          required
          hint="Up to 25 MB."
          error={pickProblem ?? form.errors.fileName}
          text={file?.name}
          placeholder="Choose a PDF"
          icon="document-attach-outline"
          onPress={choosePdf}
        />
      ) : (
        <TextField
          label="Web address"
          required
          placeholder="https://"
          inputMode="url"
          autoCapitalize="none"
          autoCorrect={false}
          {...form.field('url')}
        />
      )}
      <TextField label="Title" required hint="Contacts see this in the email." {...form.field('title')} />
    </FormSheet>
  );
}
