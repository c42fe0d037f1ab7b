import { fullName, type Lead } from '@lead-capture/core';
import { useCallback } from 'react';
import { confirm } from '@/components/ui/confirm';
import { toast } from '@/components/ui/toast';
import { errorMessage } from '@/services/api/client';
import { deleteLead } from '@/services/database';
import { useLocalStore } from './useLocalStore';

export const confirmDiscardDraft = () =>
  confirm({
    title: 'Discard this draft?',
    message: 'What was typed, scanned or photographed for it is removed.',
    confirmLabel: 'Discard',
    destructive: true,
  });

const confirmDeleteLead = (lead: Lead) =>
  confirm({
    title: `Delete ${fullName(lead)}?`,
    message: 'The lead is removed for everyone. This cannot be undone.',
    confirmLabel: 'Delete',
    destructive: true,
  });

/** The function asks first, and resolves to whether the lead or draft is gone. */
export function useDeleteLead() {
  const store = useLocalStore();
  return useCallback(
    async (lead: Lead) => {
      if (!(await (lead.draft ? confirmDiscardDraft() : confirmDeleteLead(lead)))) return false;
      try {
        await deleteLead(store, lead.id);
        toast.success(lead.draft ? 'Draft discarded' : 'Lead deleted');
        return true;
      } catch (error) {
        toast.error('Not deleted', errorMessage(error));
        return false;
      }
    },
    [store],
  );
}
