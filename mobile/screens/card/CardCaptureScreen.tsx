import { LEAD_LIMITS, normalisePhone, unusedLines, type Contact } from '@lead-capture/core';
import { useState } from 'react';
import { CardCamera, SUBJECTS } from '@/components/card/CardCamera';
import { CardFields } from '@/components/card/CardFields';
import { CardPhotos } from '@/components/card/CardPhotos';
import { ReadingPhoto } from '@/components/card/ReadingPhoto';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { confirm } from '@/components/ui/confirm';
import { Screen } from '@/components/ui/Screen';
import { SwitchRow } from '@/components/ui/SwitchRow';
import { toast } from '@/components/ui/toast';
import { useCardScan } from '@/hooks/useCardScan';
import { useEvent } from '@/hooks/useEvents';
import { useLeaveGuard } from '@/hooks/useLeaveGuard';
import { useLocalStore } from '@/hooks/useLocalStore';
import type { Capture } from '@/navigation/params/capture';
import type { RootScreenProps } from '@/navigation/types';
import { keepCardImage } from '@/services/database';

export function CardCaptureScreen({ navigation, route }: RootScreenProps<'CardCapture'>) {
  const { eventId, capture: badge } = route.params;
  const store = useLocalStore();
  const eventName = useEvent(eventId).data?.name ?? '';
  const scan = useCardScan(badge && { scanned: badge.content, eventName });
  const { step, sides, reading, keptSide } = scan;
  const [edits, setEdits] = useState<Partial<Contact>>({});
  const [addsNotes, setAddsNotes] = useState(false);
  const [isKeeping, setKeeping] = useState(false);

  const liftGuard = useLeaveGuard(Boolean(keptSide ?? (badge && !badge.draftId)), async () => {
    if (keptSide && step.name !== 'checking') {
      scan.check();
      return false;
    }
    return confirm({
      title: badge ? 'Discard this badge?' : 'Discard this card?',
      message: 'It has not been saved as a lead.',
      confirmLabel: 'Discard',
      cancelLabel: 'Keep it',
      destructive: true,
    });
  });

  function openForm(capture?: Capture) {
    liftGuard();
    navigation.replace('LeadEdit', { eventId, capture });
  }

  if (step.name !== 'checking') {
    const subject = badge ? 'badge' : step.side;
    return step.name === 'reading' ? (
      <ReadingPhoto title={SUBJECTS[subject].title} uri={step.uri} onRetake={() => scan.aim(step.side)} />
    ) : (
      <CardCamera
        subject={subject}
        onPhoto={(uri) => scan.read(step.side, uri)}
        onClose={keptSide ? scan.check : navigation.goBack}
        onSkip={keptSide ? scan.check : () => openForm(badge)}
      />
    );
  }

  const contact = {
    ...reading.contact,
    ...edits,
    phone: normalisePhone(edits.phone ?? reading.contact.phone),
  };
  const otherText = unusedLines(reading.lines, contact).join('\n');

  async function confirmDetails() {
    setKeeping(true);
    try {
      const cardImageId = keptSide ? await keepCardImage(store, keptSide.jpeg) : null;
      const notes = [badge?.content.notes, addsNotes && otherText]
        .filter(Boolean)
        .join('\n')
        .slice(0, LEAD_LIMITS.notes);
      openForm({
        ...badge,
        source: badge?.source ?? 'card',
        content: { ...badge?.content, ...contact, notes, cardImageId },
      });
    } catch (error) {
      toast.error('The photo could not be stored', error instanceof Error ? error.message : undefined);
      setKeeping(false);
    }
  }

  return (
    <Screen
      title="Check the details"
      back
      right={null}
      footer={<Button label="Confirm" icon="checkmark" loading={isKeeping} onPress={confirmDetails} />}
    >
      {sides.front && <CardPhotos front={sides.front} back={sides.back} hasBack={!badge} onAim={scan.aim} />}
      <CardFields reading={reading} edits={edits} onChange={(fields) => setEdits({ ...edits, ...fields })} />
      {otherText ? (
        <Card>
          <SwitchRow
            label="Add the other text to notes"
            hint={otherText}
            value={addsNotes}
            onValueChange={setAddsNotes}
          />
        </Card>
      ) : null}
    </Screen>
  );
}
