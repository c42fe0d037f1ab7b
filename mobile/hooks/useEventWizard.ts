import {
  differInWizard,
  eventSettingsSchema,
  firstStepWith,
  mergeEventEdits,
  messagesByField,
  withOwnSaves,
  WIZARD_STEP_COUNT,
  type EventSettings,
  type TradeEvent,
} from '@lead-capture/core';
import { useMutation } from '@tanstack/react-query';
import { useFormik } from 'formik';
import { useLayoutEffect, useState } from 'react';
import { useStore } from 'zustand';
import { confirm } from '@/components/ui/confirm';
import { refusalOf } from '@/services/api/client';
import { fetchEvent, saveEvent } from '@/services/api/events';
import { keepEvent } from '@/services/database';
import { dropEventEdit, keepEventEdit, type EventEdit } from '@/services/device/eventEdits';
import { createWizardStore } from '@/stores/wizard';
import { useLocalStore } from './useLocalStore';

/** By field, also where the problem lies deeper within one. */
function problemsOf(values: EventSettings): Partial<Record<keyof EventSettings, string>> {
  const { error } = eventSettingsSchema.safeParse(values);
  const messages = Object.entries(error ? messagesByField(error) : {});
  return Object.fromEntries(messages.map(([path, message]) => [path.split('.')[0], message]));
}

const confirmReplacing = (clashes: string[]) =>
  confirm({
    title: 'Replace their change?',
    message: `Another admin has also changed ${clashes.join(' and ')}. Their other changes stay.`,
    confirmLabel: 'Save mine',
    destructive: true,
  });

type Progress = Pick<EventSettings, 'state' | 'wizardStep'>;

export type Wizard = ReturnType<typeof useEventWizard>;

/**
 * A draft is saved at every step. An active event is saved only when finished, so phones see no half-made change.
 * In between, the device keeps the changes.
 */
export function useEventWizard(start: EventEdit, onFinished: (event: TradeEvent) => void) {
  const device = useLocalStore();
  const [store] = useState(() => createWizardStore(start));
  const { step, checked, base, unanswered, goTo, showProblemsAt, noteUnanswered, startFrom } =
    useStore(store);
  const { values, setValues, submitForm } = useFormik<EventSettings>({
    initialValues: start.values,
    onSubmit: () => moveTo(step + 1),
  });
  const problems = problemsOf(values);
  const problemStep = firstStepWith(Object.keys(problems));
  const isDraft = base.state === 'draft';
  const dirty = differInWizard(base, values);

  useLayoutEffect(() => {
    // A full disk must not stop the admin from saving to the server.
    if (dirty) keepEventEdit(device.userId, { base, values, step, unanswered }).catch(() => {});
    else if (base.updatedAt) dropEventEdit(device.userId, base.id).catch(() => {});
  }, [device, dirty, base, values, step, unanswered]);

  /** Shows `next` in place of `shown`, without losing what was typed while the server was asked. */
  const show = (shown: EventSettings, next: EventSettings) =>
    void setValues((latest) => mergeEventEdits(shown, latest, next).merged);

  /** Resolves to the stored event, or to null if the admin has something to decide first. */
  async function send(mine: EventSettings, progress: Progress): Promise<TradeEvent | null> {
    const { base: from, unanswered: earlier } = store.getState();
    const settings = eventSettingsSchema.parse({ ...mine, ...progress });
    try {
      const event = await saveEvent({ id: from.id, settings, basedOn: from.updatedAt });
      await keepEvent(device, event);
      startFrom(event);
      show(mine, event);
      return event;
    } catch (error) {
      const code = refusalOf(error)?.code;
      if (!code) noteUnanswered(settings);
      const theirs = code === 'changed' || code === 'wrong_state' ? await fetchEvent(from.id) : undefined;
      if (!theirs || theirs.state === 'closed' || theirs.updatedAt === from.updatedAt) throw error;
      const { merged, clashes } = mergeEventEdits(withOwnSaves(from, earlier, theirs), settings, theirs);
      if (clashes.length > 0 && !(await confirmReplacing(clashes))) return null;
      startFrom(theirs);
      show(mine, merged);
      const stepToMend = firstStepWith(Object.keys(problemsOf(merged)));
      if (stepToMend) showProblemsAt(stepToMend);
      // Someone has finished the draft, so these changes now wait for "Save changes".
      const tooEarly = theirs.state === 'active' && progress.state === 'draft';
      return stepToMend || tooEarly ? null : send(merged, progress);
    }
  }

  const saving = useMutation({ mutationFn: (progress: Progress) => send(values, progress) });
  /** If it fails, `failure` says why. */
  const save = (progress: Progress) => saving.mutateAsync(progress).catch(() => null);
  const forget = () => dropEventEdit(device.userId, base.id).catch(() => {});

  async function moveTo(target: number): Promise<void> {
    if (saving.isPending) return;
    if (problemStep && problemStep < target) return showProblemsAt(problemStep);
    if (target > WIZARD_STEP_COUNT) {
      const event = await save({ state: 'active', wizardStep: WIZARD_STEP_COUNT });
      if (!event) return;
      await forget();
      return onFinished(event);
    }
    // Going back is never held up: by a problem on a later step, or by a save that failed.
    const failed = isDraft && !problemStep && !(await save({ state: 'draft', wizardStep: target }));
    if (!failed || target < step) goTo(target);
  }

  return {
    eventId: base.id,
    step,
    isDraft,
    isStored: Boolean(base.updatedAt),
    /** The questions that phones may hold answers to. */
    askedQuestions: isDraft ? [] : base.qualifiers,
    values,
    errors: checked ? problems : {},
    dirty,
    saving: saving.isPending,
    failure: saving.error,
    change: (changes: Partial<EventSettings>) => void setValues((latest) => ({ ...latest, ...changes })),
    next: () => void submitForm(),
    moveTo,
    finish: () => moveTo(WIZARD_STEP_COUNT + 1),
    /** Resolves to whether the work so far is safe. */
    saveDraft: async () =>
      isDraft && !problemStep && Boolean(await save({ state: 'draft', wizardStep: step })),
    /** Drops the device's copy of the changes. */
    forget,
  };
}
