import { scoreLead, tidyLead, validateLead, type LeadContent, type TradeEvent } from '@lead-capture/core';
import { useState } from 'react';
import { View } from 'react-native';
import { CardImage } from '@/components/card/CardImage';
import { Button } from '@/components/ui/Button';
import { confirm } from '@/components/ui/confirm';
import { Notice } from '@/components/ui/Notice';
import { Row } from '@/components/ui/Row';
import { Screen } from '@/components/ui/Screen';
import { SectionTitle } from '@/components/ui/SectionTitle';
import { Text } from '@/components/ui/Text';
import { confirmDiscardCapture } from '@/hooks/useDeleteLead';
import { makeStyles } from '@/hooks/useTheme';
import { errorMessage } from '@/services/api/client';
import { LeadGoneError } from '@/services/database';
import type { LeadEditor } from '@/services/leads/leadEditor';
import { MergeSheet } from '../merge/MergeSheet';
import { ContactSection } from './ContactSection';
import { ContactSummary } from './ContactSummary';
import { FollowUpSection } from './FollowUpSection';
import { FormFooter } from './FormFooter';
import { PasteSignature } from './PasteSignature';
import { PinnedCard } from './PinnedCard';
import { answerField, QualifierInput } from './QualifierInput';
import { useAutosave } from './useAutosave';
import { useFieldRegistry } from './useFieldRegistry';
import { useLeadForm, type FormExit } from './useLeadForm';

interface LeadFormProps {
  editor: LeadEditor;
  event: TradeEvent;
  offersNext: boolean;
  onStored: () => void;
  onExit: (exit: FormExit) => void;
  onReadPrintedBadge: (content: LeadContent) => void;
  /** For when someone else deleted the lead while it was being edited. */
  onStartAgain: (content: LeadContent) => void;
}

const TITLES = { new: 'New lead', draft: 'New lead', lead: 'Edit lead' };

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
  onStored,
  onExit,
  onReadPrintedBadge,
  onStartAgain,
}: LeadFormProps) {
  const styles = useStyles();
  const { kind, source, initial, restored } = editor.opening;
  const { fields, scrollRef, contentRef } = useFieldRegistry();
  const form = useLeadForm({ editor, event, fields, onExit });
  const { values, problems, prompt, failure, setValue, setFailure } = form;
  const isKept = useAutosave(editor, values, event, { onStored, onFailure: setFailure });

  const hasQuestions = event.qualifiers.length > 0;
  // Decided once: fields must not move while someone types in them.
  const [contactIsWhole] = useState(() => Object.keys(validateLead(tidyLead(initial), [])).length === 0);
  const questionsFirst = contactIsWhole && hasQuestions && source !== 'form' && kind !== 'lead';
  const { cardImageId } = initial;

  async function discard() {
    if (!(await (kind === 'lead' ? confirmDiscardChanges() : confirmDiscardCapture()))) return;
    await editor.discard().then(() => onExit('back'), setFailure);
  }

  const contactSection = (
    <ContactSection
      eventId={event.id}
      contact={values}
      problems={problems}
      fields={fields}
      onChange={setValue}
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
      banner={cardImageId && !contactIsWhole && <PinnedCard imageId={cardImageId} />}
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
                  onPress={() => onStartAgain(values)}
                />
              )}
            </Notice>
          )}
          <FormFooter
            score={hasQuestions ? scoreLead(values.answers, event) : undefined}
            onSave={() => form.save('back')}
            onSaveAndNext={offersNext ? () => form.save('next') : undefined}
          />
        </>
      }
    >
      <View ref={contentRef} collapsable={false} style={styles.sections}>
        {restored && <Notice message="Your unsaved changes are back. Save them, or discard them below." />}
        {source === 'badge' && !initial.lastName && !cardImageId && (
          <Notice
            icon="id-card-outline"
            title="This code holds no name"
            message="Type it, or take it from the front of the badge."
          >
            <Button
              label="Read the printed badge"
              variant="secondary"
              icon="camera-outline"
              compact
              onPress={() => onReadPrintedBadge(values)}
            />
          </Notice>
        )}
        {questionsFirst ? (
          <ContactSummary contact={values} source={source} onEdit={() => fields.revealFirst(['firstName'])} />
        ) : (
          contactSection
        )}
        {hasQuestions && <SectionTitle title="Qualifiers" />}
        {event.qualifiers.map((qualifier) => (
          <QualifierInput
            key={qualifier.id}
            qualifier={qualifier}
            answer={values.answers[qualifier.id]}
            error={problems[answerField(qualifier)]}
            fields={fields}
            onChange={setValue}
          />
        ))}
        <FollowUpSection
          notes={values.notes}
          notesError={problems.notes}
          consentEmail={values.consentEmail}
          hasEmail={values.email !== ''}
          fields={fields}
          onChange={setValue}
        />
        {questionsFirst && contactSection}
        {cardImageId && contactIsWhole && <CardImage imageId={cardImageId} />}
        <Row>
          <Text variant="small" tone="secondary" style={styles.kept}>
            {isKept && values !== initial ? 'Kept on this device' : ''}
          </Text>
          <Button
            label={kind === 'lead' ? 'Discard changes' : 'Discard capture'}
            variant="plain"
            icon="trash-outline"
            compact
            onPress={discard}
          />
        </Row>
      </View>
      {prompt && (
        <MergeSheet
          key={prompt.duplicate.lead.id}
          event={event}
          duplicate={prompt.duplicate}
          content={tidyLead(values)}
          onMerge={(choices) => form.merge(prompt, choices)}
          onKeepBoth={() => form.keepBoth(prompt)}
          onClose={form.closePrompt}
        />
      )}
    </Screen>
  );
}

const useStyles = makeStyles(({ space }) => ({
  kept: { flex: 1 },
  sections: { gap: space.lg },
}));
