import { CONTACT_FIELDS, type Contact, type LeadSource, type TradeEvent } from '@lead-capture/core';
import { useEffect, useMemo, useState, type ReactNode } from 'react';
import { View } from 'react-native';
import { ConversationAndConsent } from '@/components/lead/form/ConversationAndConsent';
import { DuplicatePrompt } from '@/components/lead/form/DuplicatePrompt';
import { useAutosave } from '@/components/lead/form/useAutosave';
import { useFieldRegistry } from '@/components/lead/form/useFieldRegistry';
import { useLeadForm } from '@/components/lead/form/useLeadForm';
import { Button } from '@/components/ui/Button';
import { IconButton } from '@/components/ui/IconButton';
import { Notice } from '@/components/ui/Notice';
import { Row } from '@/components/ui/Row';
import { Screen } from '@/components/ui/Screen';
import { Text } from '@/components/ui/Text';
import { confirmDiscardDraft } from '@/hooks/useDeleteLead';
import { useLocalStore } from '@/hooks/useLocalStore';
import { makeStyles } from '@/hooks/useTheme';
import { errorMessage } from '@/services/api/client';
import { readingOf } from '@/services/card/cardContent';
import { removeSides, type CardSide } from '@/services/card/cardSides';
import type { LeadEditor } from '@/services/leads/leadEditor';
import { CardFields } from './CardFields';
import { OtherText } from './OtherText';

/** The next card appears under the same thumb, and a double tap must not confirm it unseen. */
const LOOK_FIRST_MS = 500;

export interface CardActions {
  title: string;
  onBack: () => void;
  /** With it, confirming leads on to the form. Without it, confirming saves the lead. */
  onConfirmed?: (source: LeadSource) => void;
  onDiscarded?: () => void;
  onSkip?: () => void;
}

interface CardFormProps extends CardActions {
  editor: LeadEditor;
  event: TradeEvent;
  sides: CardSide[];
  photos: ReactNode;
}

/** A card's draft beside its photos. Every change is kept at once. */
export function CardForm({ editor, event, sides, photos, ...actions }: CardFormProps) {
  const { title, onBack, onConfirmed, onDiscarded, onSkip } = actions;
  const styles = useStyles();
  const store = useLocalStore();
  const { id, source, initial } = editor.opening;
  const { fields, scrollRef, contentRef } = useFieldRegistry();
  // What is left after a failure goes with the store's next tidying.
  const markChecked = () => void removeSides(store, id).catch(() => {});
  const form = useLeadForm({ editor, event, fields, onExit: markChecked });
  const { values, failure, setFailure } = form;
  const isKept = useAutosave(editor, values, event, { onFailure: setFailure, isSilent: true });
  const reading = useMemo(() => readingOf(sides), [sides]);
  const contact = Object.fromEntries(CONTACT_FIELDS.map((field) => [field, values[field]])) as Contact;
  const requiredFirst = [...form.questions].sort((a, b) => Number(b.required) - Number(a.required));

  const [wasSeen, setSeen] = useState(onConfirmed !== undefined);
  useEffect(() => {
    const timer = setTimeout(() => setSeen(true), LOOK_FIRST_MS);
    return () => clearTimeout(timer);
  }, []);

  async function confirm() {
    await editor.keep(values, event);
    onConfirmed?.(source);
    markChecked();
  }

  async function discard() {
    if (await confirmDiscardDraft()) await editor.discard().then(onDiscarded, setFailure);
  }

  return (
    <Screen
      title={title}
      back={onBack}
      right={<IconButton icon="trash-outline" label="Discard draft" onPress={discard} />}
      scrollRef={scrollRef}
      footer={
        <>
          {failure !== undefined && (
            <Notice tone="danger" title="Not saved" message={errorMessage(failure)} />
          )}
          <Row>
            {onSkip && <Button label="Skip" variant="secondary" onPress={onSkip} />}
            <Button
              label={onConfirmed ? 'Confirm' : 'Confirm and save'}
              icon="checkmark"
              disabled={!wasSeen}
              onPress={() => (onConfirmed ? confirm().catch(setFailure) : form.save('next'))}
              style={styles.confirm}
            />
          </Row>
        </>
      }
    >
      <View ref={contentRef} collapsable={false} style={styles.sections}>
        {photos}
        <CardFields
          reading={reading}
          contact={contact}
          problems={form.problems}
          fields={fields}
          onChange={(changed) => form.setValues((typed) => ({ ...typed, ...changed }))}
        />
        {!onConfirmed && (
          <ConversationAndConsent
            event={event}
            form={form}
            fields={fields}
            questions={requiredFirst}
            problems={form.problems}
          />
        )}
        <OtherText
          lines={reading.lines}
          contact={contact}
          notes={values.notes}
          onChange={(notes) => form.setValue('notes', notes)}
        />
        <Text variant="small" tone="secondary">
          {isKept && values !== initial ? 'Kept on this device' : ' '}
        </Text>
      </View>
      <DuplicatePrompt event={event} form={form} />
    </Screen>
  );
}

const useStyles = makeStyles(({ space }) => ({ sections: { gap: space.lg }, confirm: { flex: 1 } }));
