import {
  hasLostLetterIn,
  pickedContent,
  scoreLead,
  tidyLead,
  validateLead,
  type Attendee,
  type LeadContent,
  type TradeEvent,
} from '@lead-capture/core';
import { useRef, useState } from 'react';
import { Keyboard, View } from 'react-native';
import { AttendeeLookup } from '@/components/badge/AttendeeLookup';
import { ScanNotice } from '@/components/badge/ScanNotice';
import { CardImage } from '@/components/card/CardImage';
import { Button } from '@/components/ui/Button';
import { confirm } from '@/components/ui/confirm';
import { Notice } from '@/components/ui/Notice';
import { Row } from '@/components/ui/Row';
import { Screen } from '@/components/ui/Screen';
import { Text } from '@/components/ui/Text';
import { confirmDiscardDraft } from '@/hooks/useDeleteLead';
import { makeStyles } from '@/hooks/useTheme';
import { errorMessage } from '@/services/api/client';
import { LeadGoneError } from '@/services/database';
import type { LeadEditor } from '@/services/leads/leadEditor';
import { EarlierVisits } from '../EarlierVisits';
import { draftName } from '../leadText';
import { ContactSection } from './ContactSection';
import { ContactSummary } from './ContactSummary';
import { ConversationAndConsent } from './ConversationAndConsent';
import { DraftQueueBar, type DraftQueue } from './DraftQueueBar';
import { DuplicatePrompt } from './DuplicatePrompt';
import { FormFooter } from './FormFooter';
import { PasteSignature } from './PasteSignature';
import { PinnedCard } from './PinnedCard';
import { useAutosave } from './useAutosave';
import { useFieldRegistry } from './useFieldRegistry';
import { useLeadForm, type FormExit } from './useLeadForm';

interface LeadFormProps {
  editor: LeadEditor;
  event: TradeEvent;
  offersNext: boolean;
  /** It comes straight from a camera, so it looks new although its draft is stored already. */
  isFresh: boolean;
  /** Set while drafts are finished one after another. */
  queue?: DraftQueue;
  onStored: () => void;
  onExit: (exit: FormExit) => void;
  onReadPrintedBadge: (content: LeadContent) => void;
  /** For when someone else deleted the lead while it was being edited. */
  onStartAgain: (content: LeadContent) => void;
}

const TITLES = { new: 'New lead', draft: 'Draft', lead: 'Edit lead' };

const confirmDiscardChanges = () =>
  confirm({
    title: 'Discard your changes?',
    message: 'The lead stays as it was saved.',
    confirmLabel: 'Discard',
    destructive: true,
  });

export function LeadForm({
  editor,
  event,
  offersNext,
  isFresh,
  queue,
  onStored,
  onExit,
  onReadPrintedBadge,
  onStartAgain,
}: LeadFormProps) {
  const styles = useStyles();
  const { source, initial, hasUnsavedEdit } = editor.opening;
  const kind = isFresh && editor.opening.kind === 'draft' ? 'new' : editor.opening.kind;
  const { fields, scrollRef, contentRef } = useFieldRegistry();
  const form = useLeadForm({ editor, event, fields, onExit });
  const { values, failure, setValue, setFailure } = form;
  const isKept = useAutosave(editor, values, event, { onStored, onFailure: setFailure });

  const { questions } = form;
  // Decided once: fields must not move while someone types in them.
  const [contactIsWhole] = useState(
    () => Object.keys(validateLead(tidyLead(initial), [])).length === 0 && !hasLostLetterIn(initial),
  );
  const conversationFirst = contactIsWhole && source !== 'form' && kind !== 'lead';
  const { cardImageId } = initial;

  // A resumed draft opens at what it lacks, marked until it is filled in.
  const [lacking] = useState(() => (kind === 'draft' ? validateLead(tidyLead(initial), questions) : {}));
  const stillLacking = Object.entries(kind === 'draft' ? validateLead(tidyLead(values), questions) : {});
  const problems = {
    ...Object.fromEntries(stillLacking.filter(([name, message]) => lacking[name] === message)),
    ...form.problems,
  };
  const laidOut = useRef(false);
  function openAtGap() {
    if (!laidOut.current) void fields.revealFirst(Object.keys(lacking));
    laidOut.current = true;
  }

  async function discard() {
    if (!(await (kind === 'lead' ? confirmDiscardChanges() : confirmDiscardDraft()))) return;
    await editor.discard().then(() => onExit(queue ? 'next' : 'back'), setFailure);
  }

  function pick(attendee: Attendee) {
    Keyboard.dismiss();
    void form.setValues((typed) => ({ ...typed, ...pickedContent(typed, attendee) }));
  }

  const contactSection = (
    <ContactSection
      eventId={event.id}
      contact={values}
      problems={problems}
      fields={fields}
      onChange={setValue}
      lookup={(onFilled) => (
        <AttendeeLookup
          event={event}
          contact={values}
          onPick={(attendee) => {
            pick(attendee);
            onFilled();
          }}
        />
      )}
      autoFocus={kind === 'new' && source === 'form'}
      action={
        <PasteSignature
          contact={values}
          onFill={(found) => form.setValues((typed) => ({ ...typed, ...found }))}
        />
      }
    />
  );

  return (
    <Screen
      back
      title={TITLES[kind]}
      banner={
        <>
          {queue && <DraftQueueBar {...queue} name={draftName(values, source)} />}
          {cardImageId && !contactIsWhole && <PinnedCard imageId={cardImageId} />}
        </>
      }
      scrollRef={scrollRef}
      footer={
        <>
          {failure !== undefined && (
            <Notice tone="danger" title="Not saved" message={errorMessage(failure)}>
              {failure instanceof LeadGoneError && (
                <Button
                  label="Make it a new lead"
                  variant="secondary"
                  compact
                  onPress={() => editor.discard().then(() => onStartAgain(values), setFailure)}
                />
              )}
            </Notice>
          )}
          <FormFooter
            score={scoreLead(values.answers, event)}
            event={event}
            onSave={() => form.save('back')}
            onSaveAndNext={offersNext ? () => form.save('next') : undefined}
          />
        </>
      }
    >
      <View ref={contentRef} collapsable={false} onLayout={openAtGap} style={styles.sections}>
        {hasUnsavedEdit && (
          <Notice message="Your unsaved changes are back. Save them, or discard them below." />
        )}
        {source === 'badge' && !initial.lastName && !cardImageId && (
          <ScanNotice
            event={event}
            content={values}
            onPick={pick}
            onReadPrintedBadge={() => onReadPrintedBadge(values)}
          />
        )}
        {conversationFirst ? (
          <ContactSummary contact={values} source={source} onEdit={() => fields.revealFirst(['firstName'])} />
        ) : (
          contactSection
        )}
        <EarlierVisits eventId={event.id} contact={values} />
        <ConversationAndConsent
          event={event}
          form={form}
          fields={fields}
          questions={questions}
          problems={problems}
        />
        {conversationFirst && contactSection}
        {cardImageId && contactIsWhole && <CardImage imageId={cardImageId} />}
        <Row>
          <Text variant="small" tone="secondary" style={styles.kept}>
            {isKept && values !== initial ? 'Kept on this device' : ''}
          </Text>
          <Button
            label={kind === 'lead' ? 'Discard changes' : 'Discard draft'}
            variant="plain"
            icon="trash-outline"
            compact
            onPress={discard}
          />
        </Row>
      </View>
      <DuplicatePrompt event={event} form={form} />
    </Screen>
  );
}

const useStyles = makeStyles(({ space }) => ({
  kept: { flex: 1 },
  sections: { gap: space.lg },
}));
