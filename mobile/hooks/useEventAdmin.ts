import { copyOfEvent, counted, dayInZone, type TradeEvent } from '@lead-capture/core';
import { useMutation } from '@tanstack/react-query';
import { useState } from 'react';
import { confirm } from '@/components/ui/confirm';
import { toast } from '@/components/ui/toast';
import { errorMessage, refusalOf } from '@/services/api/client';
import { fetchEmailTemplates } from '@/services/api/emailTemplates';
import { closeEvent, deleteDraftEvent, saveEvent } from '@/services/api/events';
import { forgetEvent, keepEvent } from '@/services/database';
import { newId } from '@/services/device/ids';
import { countExport } from '@/services/export/countExport';
import { useLocalStore } from './useLocalStore';
import { useAccount } from './useSession';

// Each change goes into the local store too, so that screens show it before the next sync.

const tellFailure = (title: string) => (error: unknown) => toast.error(title, errorMessage(error));

export function useCloseEvent() {
  const account = useAccount();
  return useMutation({
    async mutationFn({ id, name }: TradeEvent) {
      const { drafts } = await countExport(account, { eventId: id, from: 'server' });
      const unfinished = `${counted(drafts, 'draft')} ${drafts === 1 ? 'is' : 'are'} unfinished, and can still be finished afterwards. `;
      const agreed = await confirm({
        title: `Close ${name}?`,
        message: `${drafts > 0 ? unfinished : ''}The event will take no new leads and cannot be reopened. Leads still on phones will arrive, and you can export at any time.`,
        confirmLabel: 'Close event',
        destructive: true,
      });
      if (!agreed) return;
      await keepEvent(account.store, await closeEvent(id));
      toast.success('Event closed');
    },
    onError: tellFailure('The event was not closed'),
  });
}

export function useCopyEvent() {
  const store = useLocalStore();
  // Kept until a copy succeeds, so that a try after a lost reply makes no second draft.
  const [id, setId] = useState(newId);
  return useMutation({
    async mutationFn(event: TradeEvent) {
      // A closed event's template may have been removed since.
      const templates = await fetchEmailTemplates();
      const template = templates.find((one) => one.id === event.emailTemplateId) ?? templates[0];
      const copy = copyOfEvent(event, dayInZone(Date.now(), event.timeZone), newId);
      const draft = await saveEvent({ id, settings: { ...copy, emailTemplateId: template?.id ?? null } });
      await keepEvent(store, draft);
      setId(newId());
      return draft;
    },
    onError: tellFailure('The event was not copied'),
  });
}

export function useDeleteDraftEvent() {
  const store = useLocalStore();
  return useMutation({
    async mutationFn(id: string) {
      await deleteDraftEvent(id).catch((error: unknown) => {
        if (refusalOf(error)?.code !== 'not_found') throw error;
      });
      await forgetEvent(store, id);
    },
    onError: tellFailure('The draft was not deleted'),
  });
}
