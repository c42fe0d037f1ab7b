import { blankEvent, dayInZone, mergeEventEdits, withOwnSaves } from '@lead-capture/core';
import { useQuery } from '@tanstack/react-query';
import { getCalendars } from 'expo-localization';
import { useState } from 'react';
import { fetchEmailTemplates } from '@/services/api/emailTemplates';
import { fetchEvent } from '@/services/api/events';
import { readEventEdit, type EventEdit } from '@/services/device/eventEdits';
import { newId } from '@/services/device/ids';
import { useProfile } from './useSession';

/** A draft resumes at the step where it was left. */
const untouched = (base: EventEdit['base']): EventEdit => ({
  base,
  values: base,
  step: base.state === 'draft' ? base.wizardStep : 1,
  unanswered: [],
});

async function startNew(): Promise<EventEdit> {
  const [template] = await fetchEmailTemplates();
  const timeZone = getCalendars()[0]?.timeZone ?? 'UTC';
  return untouched({
    ...blankEvent(dayInZone(Date.now(), timeZone), timeZone, template?.id ?? null),
    id: newId(),
  });
}

async function resume(userId: string, eventId: string): Promise<EventEdit | null> {
  const [stored, kept] = await Promise.all([fetchEvent(eventId), readEventEdit(userId, eventId)]);
  if (!stored) return kept && !kept.base.updatedAt ? kept : null;
  if (!kept || stored.state === 'closed') return untouched(stored);
  const { merged, clashes } = mergeEventEdits(
    withOwnSaves(kept.base, kept.unanswered, stored),
    kept.values,
    stored,
  );
  // A clash is asked about when the admin saves.
  if (clashes.length > 0) return { ...kept, base: { ...kept.base, updatedAt: kept.base.updatedAt ?? 0 } };
  return { ...untouched(stored), values: merged, step: kept.step };
}

/** Read from the server once for each opening, since the device's copy may be behind. Null if the event is gone. */
export function useWizardStart(eventId: string | undefined) {
  const userId = useProfile().user.id;
  const [opening] = useState(() => ({ eventId, key: newId() }));
  return useQuery({
    queryKey: ['wizardStart', opening],
    queryFn: () => (opening.eventId ? resume(userId, opening.eventId) : startNew()),
    staleTime: Infinity,
    gcTime: 0,
  });
}
