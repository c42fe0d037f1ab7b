import type { LeadContent } from '@lead-capture/core';
import { CommonActions } from '@react-navigation/native';
import { useEffect, useState, type ReactNode } from 'react';
import { LeadForm } from '@/components/lead/form/LeadForm';
import type { FormExit } from '@/components/lead/form/useLeadForm';
import { LeadGone, ReadFailure } from '@/components/lead/Unavailable';
import { EmptyState } from '@/components/ui/EmptyState';
import { LoadingState } from '@/components/ui/LoadingState';
import { Screen } from '@/components/ui/Screen';
import { useCardSides } from '@/hooks/useCards';
import { useCaptureStop, useEvent } from '@/hooks/useEvents';
import { useLeadEditor } from '@/hooks/useLeadEditor';
import { useDrafts } from '@/hooks/useLeads';
import { backToEvent } from '@/navigation/backToEvent';
import type { RootScreenProps } from '@/navigation/types';

/** Where a draft stands among the event's, and which follows it. After the last come those that were skipped. */
function useDraftQueue(eventId: string, draftId: string | undefined) {
  const { data: drafts } = useDrafts(eventId, draftId !== undefined);
  const ids = (draftId && drafts?.map(({ id }) => id)) || [];
  const place = ids.indexOf(draftId ?? '') + 1;
  const nextId = [...ids.slice(place), ...ids].find((id) => id !== draftId);
  return { place, count: ids.length, nextId };
}

export function LeadEditScreen({ navigation, route: { params } }: RootScreenProps<'LeadEdit'>) {
  const { eventId } = params;
  const { data: event, error: eventError } = useEvent(eventId);
  const { editor, error = eventError } = useLeadEditor(params);
  const stop = useCaptureStop(eventId);
  const below = () => navigation.getState().routes.at(-2);
  const [fromDrafts] = useState(() => below()?.name === 'Drafts');
  const [resumedId] = useState(params.leadId);
  // A card that nobody has confirmed opens beside its photo and its amber marks.
  const { data: sides, isLoading } = useCardSides(resumedId);
  const isUnchecked = Boolean(sides?.length);
  useEffect(() => {
    if (isUnchecked) navigation.replace('CardQueue', { eventId, leadId: resumedId });
  }, [isUnchecked, navigation, eventId, resumedId]);
  const inQueue = editor?.opening.kind === 'draft' && (fromDrafts || resumedId !== undefined);
  const { nextId, ...standing } = useDraftQueue(eventId, inQueue ? editor.opening.id : undefined);
  const message = (content: ReactNode) => (
    <Screen back title="Lead">
      {content}
    </Screen>
  );

  if (error) return message(<ReadFailure error={error} />);
  if (editor === null) return message(<LeadGone />);
  // What was begun before capturing stopped can still be finished.
  const isBlank = !params.leadId && !params.capture;
  if (stop && (isBlank || !event)) return message(<EmptyState {...stop} />);
  if (!editor || !event || isLoading || isUnchecked) return message(<LoadingState />);

  const { id, kind, source, initial } = editor.opening;
  // A form is the way out when a camera fails, so only its button on Event home can be turned off.
  const canRepeat = !stop && { badge: event.captureBadge, card: event.captureCard, form: true }[source];
  const openLead = (leadId: string) => navigation.replace('LeadEdit', { eventId, leadId });

  function goBack() {
    // The list of drafts is passed over once it is empty.
    backToEvent(navigation, eventId, fromDrafts && inQueue && !nextId ? 2 : 1);
  }

  function goOn() {
    if (inQueue) return nextId ? openLead(nextId) : goBack();
    if (source === 'badge') navigation.replace('BadgeScanner', { eventId, lastScan: initial.rawScan });
    else navigation.replace(source === 'card' ? 'CardCapture' : 'LeadEdit', { eventId });
  }

  function exit(to: FormExit) {
    if (!navigation.isFocused()) return;
    if (to === 'back') goBack();
    else if (to === 'next') goOn();
    else openLead(to.leadId);
  }

  function pointAtDraft() {
    // A reload of the page then reopens the draft.
    if (params.leadId !== id && navigation.isFocused())
      navigation.setParams({ leadId: id, capture: undefined });
  }

  /** The screens of the lead that is gone close too, so that Save does not return to them. */
  function startAgain(content: LeadContent) {
    const capture = { source, content: { ...content, cardImageId: null } };
    navigation.dispatch((state) => {
      const kept = state.routes.slice(0, -1).filter(({ name }) => name !== 'LeadDetail' && name !== 'Drafts');
      const routes = [...kept, { name: 'LeadEdit', params: { eventId, capture } }];
      return CommonActions.reset({ index: kept.length, routes } as Parameters<typeof CommonActions.reset>[0]);
    });
  }

  return (
    <LeadForm
      editor={editor}
      event={event}
      offersNext={inQueue ? nextId !== undefined : kind !== 'lead' && canRepeat}
      isFresh={!inQueue}
      queue={standing.place > 0 ? { ...standing, onSkip: goOn } : undefined}
      onStored={pointAtDraft}
      onExit={exit}
      onReadPrintedBadge={(content) =>
        navigation.replace('CardCapture', { eventId, capture: { source, content, draftId: id } })
      }
      onStartAgain={startAgain}
    />
  );
}
