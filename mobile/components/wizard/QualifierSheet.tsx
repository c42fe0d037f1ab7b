import {
  hasOptions,
  keepsAnswers,
  QUALIFIER_TYPES,
  type Qualifier,
  type QualifierType,
} from '@lead-capture/core';
import { useState } from 'react';
import { FormSheet } from '@/components/settings/FormSheet';
import { Chip } from '@/components/ui/Chip';
import { Field } from '@/components/ui/Field';
import { Notice } from '@/components/ui/Notice';
import { Row } from '@/components/ui/Row';
import { SwitchRow } from '@/components/ui/SwitchRow';
import { TextField } from '@/components/ui/TextField';
import { useSchemaForm } from '@/hooks/useSchemaForm';
import { OptionFields } from './OptionFields';
import { qualifierFormSchema, toQualifierValues } from './qualifierForm';
import { QUALIFIER_TYPE_DETAILS } from './qualifierTypes';

interface QualifierSheetProps {
  id: string;
  /** Missing for a new question. */
  qualifier?: Qualifier;
  /** The type under which it may have been answered. */
  askedAs?: QualifierType;
  onDone: (qualifier: Qualifier) => void;
  onClose: () => void;
}

export function QualifierSheet({ id, qualifier, askedAs, onDone, onClose }: QualifierSheetProps) {
  const [initialValues] = useState(() => toQualifierValues(id, qualifier));
  const form = useSchemaForm({
    schema: qualifierFormSchema,
    initialValues,
    onSubmit: onDone,
  });
  const { values, errors, change } = form;
  return (
    <FormSheet
      title={qualifier ? 'Edit question' : 'New question'}
      submitLabel="Done"
      form={form}
      onClose={onClose}
    >
      <TextField label="Question" required {...form.field('label')} />
      <Field label="Type" hint={QUALIFIER_TYPE_DETAILS[values.type].scoring}>
        <Row wrap role="radiogroup" aria-label="Type">
          {QUALIFIER_TYPES.map((type) => (
            <Chip
              key={type}
              role="radio"
              label={QUALIFIER_TYPE_DETAILS[type].label}
              selected={type === values.type}
              onPress={() => change({ type })}
            />
          ))}
        </Row>
      </Field>
      {askedAs && !keepsAnswers(askedAs, values.type) && (
        <Notice
          tone="warning"
          message="With this type it becomes a new question. Answers already given stay with the old one, on their leads and in exports."
        />
      )}
      {hasOptions(values.type) && (
        <OptionFields rows={values.rows} errors={errors} onChange={(rows) => change({ rows })} />
      )}
      <SwitchRow
        label="Required"
        hint="A lead needs an answer to be saved"
        value={values.required}
        onValueChange={(required) => change({ required })}
      />
    </FormSheet>
  );
}
