import { tidyLead, type TradeEvent } from '@lead-capture/core';
import { MergeSheet } from '../merge/MergeSheet';
import type { LeadFormState } from './useLeadForm';

/** Offers to merge when saving the form has found a duplicate. */
export function DuplicatePrompt({ event, form }: { event: TradeEvent; form: LeadFormState }) {
  const { prompt } = form;
  if (!prompt) return null;
  return (
    <MergeSheet
      key={prompt.duplicate.lead.id}
      event={event}
      duplicate={prompt.duplicate}
      content={tidyLead(form.values)}
      onMerge={(choices) => form.merge(prompt, choices)}
      onKeepBoth={() => form.keepBoth(prompt)}
      onClose={form.closePrompt}
    />
  );
}
