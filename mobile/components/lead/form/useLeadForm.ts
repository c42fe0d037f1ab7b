import {
  fullName,
  leadContentSchema,
  messagesByField,
  questionsFor,
  tidyLead,
  validateLead,
  type LeadContent,
  type LeadProblems,
  type MergeChoices,
  type Qualifier,
  type TradeEvent,
} from '@lead-capture/core';
import { useFormik } from 'formik';
import { useEffect, useRef, useState } from 'react';
import { Keyboard } from 'react-native';
import { toast } from '@/components/ui/toast';
import { useProfile } from '@/hooks/useSession';
import type { Duplicate } from '@/services/leads/duplicates';
import type { LeadEditor } from '@/services/leads/leadEditor';
import type { FieldRegistry } from './useFieldRegistry';

/** Where the form leads: back, to the next capture, or on to the lead that it was merged into. */
export type FormExit = 'back' | 'next' | { leadId: string };

interface Prompt {
  duplicate: Duplicate;
  /** The save that is waiting for the answer. A rescan asks before any save. */
  exit?: FormExit;
}

interface LeadFormOptions {
  editor: LeadEditor;
  event: TradeEvent;
  fields: FieldRegistry;
  onExit: (exit: FormExit) => void;
}

function problemsOf(values: LeadContent, questions: Qualifier[]): LeadProblems {
  const content = tidyLead(values);
  const { error } = leadContentSchema.safeParse(content);
  // The schema names an answer's text as `answers.<id>.0`.
  const overLimit = Object.entries(error ? messagesByField(error) : {}).map(([path, message]) => [
    path.replace(/\.\d+$/, ''),
    message,
  ]);
  return { ...Object.fromEntries(overLimit), ...validateLead(content, questions) };
}

/** The form's values, and the way from Save through validation and the duplicate prompt to the store. */
export function useLeadForm({ editor, event: latest, fields, onExit }: LeadFormOptions) {
  const { initial, saved, rescan } = editor.opening;
  // The questions stay as the form first showed them.
  const [event] = useState(latest);
  const [questions] = useState(() => questionsFor(saved, event));
  const { organisation } = useProfile();
  useEffect(() => editor.showTerms(organisation), [editor, organisation]);
  const [prompt, setPrompt] = useState<Prompt | null>(rescan && { duplicate: rescan });
  const [failure, setFailure] = useState<unknown>();
  // Set in the tap itself: a second tap comes before React has drawn the first.
  const busy = useRef(false);
  const exitAfterSave = useRef<FormExit>('back');

  const formik = useFormik({
    initialValues: initial,
    validateOnChange: false,
    validateOnBlur: false,
    async onSubmit(values) {
      const problems = Object.keys(problemsOf(values, questions));
      if (problems.length > 0) await fields.revealFirst(problems);
      else await saveOrAsk(values, exitAfterSave.current).catch(setFailure);
    },
  });
  const { values } = formik;

  async function saveOrAsk(content: LeadContent, exit: FormExit) {
    const duplicate = await editor.findDuplicate(content, event);
    if (duplicate) {
      Keyboard.dismiss();
      setPrompt({ duplicate, exit });
      return;
    }
    const lead = await editor.save(content, event);
    toast.success('Lead saved', fullName(lead));
    leave(exit);
  }

  function leave(exit: FormExit) {
    setPrompt(null);
    onExit(exit);
  }

  return {
    values,
    questions,
    /** Shown from the first Save on, and then kept up to date. */
    problems: formik.submitCount > 0 ? problemsOf(values, questions) : {},
    setValue: formik.setFieldValue,
    setValues: formik.setValues,
    failure,
    setFailure,
    prompt,
    closePrompt: () => setPrompt(null),
    async save(exit: FormExit) {
      if (busy.current || editor.finished) return;
      busy.current = true;
      exitAfterSave.current = exit;
      await formik.submitForm();
      busy.current = false;
    },
    async merge({ duplicate, exit }: Prompt, choices: MergeChoices) {
      const lead = await editor.merge(values, event, duplicate.lead.id, choices);
      toast.success('Merged', fullName(lead));
      leave(exit && !lead.draft ? exit : { leadId: lead.id });
    },
    async keepBoth({ duplicate, exit }: Prompt) {
      const content = { ...values, distinctFrom: [...new Set([...values.distinctFrom, ...duplicate.ids])] };
      void formik.setValues(content);
      if (exit) await saveOrAsk(content, exit);
      else setPrompt(null);
    },
  };
}

export type LeadFormState = ReturnType<typeof useLeadForm>;
