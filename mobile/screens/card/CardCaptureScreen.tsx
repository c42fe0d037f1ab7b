import { counted } from '@lead-capture/core';
import { useState } from 'react';
import { create } from 'zustand';
import { CardCamera } from '@/components/card/CardCamera';
import { Button } from '@/components/ui/Button';
import { EmptyState } from '@/components/ui/EmptyState';
import { LoadingState } from '@/components/ui/LoadingState';
import { Screen } from '@/components/ui/Screen';
import { SegmentedTabs } from '@/components/ui/SegmentedTabs';
import { usePhotoKeeping, useUncheckedCards } from '@/hooks/useCards';
import { useCaptureStop } from '@/hooks/useEvents';
import { useLocalStore } from '@/hooks/useLocalStore';
import type { RootScreenProps } from '@/navigation/types';
import { scanTick } from '@/services/device/haptics';

const MODES = [
  { value: false, label: 'One card' },
  { value: true, label: 'Stack' },
];

/** The user's choice holds from one capture to the next. */
const useStackMode = create<boolean>(() => false);

export function CardCaptureScreen({ navigation, route }: RootScreenProps<'CardCapture'>) {
  const { eventId, capture: badge } = route.params;
  const store = useLocalStore();
  const stop = useCaptureStop(eventId);
  const photos = usePhotoKeeping();
  const unchecked = useUncheckedCards(eventId).data?.length ?? 0;
  const isStack = useStackMode() && !badge;
  const [isImporting, setImporting] = useState(false);

  const newShot = () =>
    ({
      eventId,
      leadId: badge?.draftId ?? store.newId(),
      side: 'front',
      badge: badge?.content ?? null,
    }) as const;
  const openForm = () => navigation.replace('LeadEdit', { eventId, capture: badge });
  const openQueue = () => navigation.replace('CardQueue', { eventId });

  async function keepOne(uri: string) {
    const shot = newShot();
    if ((await photos.keepAndRead(shot, uri)) && navigation.isFocused())
      navigation.replace('CardCheck', { eventId, leadId: shot.leadId });
  }

  async function stackOne(uri: string) {
    if (await photos.addToStack(newShot(), uri)) scanTick();
  }

  async function stackSeveral(uris: string[]) {
    setImporting(true);
    const kept = await Promise.all(uris.map((uri) => photos.addToStack(newShot(), uri)));
    setImporting(false);
    if (kept.includes(true) && navigation.isFocused()) openQueue();
  }

  // A badge that was scanned before the event closed can still be finished.
  if (isImporting || (stop && !badge?.draftId)) {
    return (
      <Screen back title="Photo card">
        {stop ? (
          <EmptyState {...stop} />
        ) : (
          <LoadingState label={`Keeping the photos: ${photos.pending} to go`} />
        )}
      </Screen>
    );
  }

  const check = { onPress: openQueue, loading: photos.pending > 0 };
  return (
    <CardCamera
      subject={badge ? 'badge' : isStack ? 'stack' : 'card'}
      isBusy={!isStack && photos.pending > 0}
      onPhoto={isStack ? stackOne : keepOne}
      onSeveral={badge ? undefined : stackSeveral}
      onClose={badge?.draftId ? openForm : navigation.goBack}
      action={
        isStack ? (
          <Button
            label={`Check ${unchecked}`}
            aria-label={`Check ${counted(unchecked, 'card')}`}
            compact
            disabled={unchecked === 0}
            {...check}
          />
        ) : (
          <Button label="Type" icon="create-outline" variant="plain" compact onPress={openForm} />
        )
      }
      alternatives={
        <>
          {!badge && unchecked > 0 && (
            <Button label={`Check ${counted(unchecked, 'card')}`} variant="secondary" {...check} />
          )}
          <Button label={badge ? 'Skip' : 'New form'} variant="secondary" onPress={openForm} />
        </>
      }
    >
      {!badge && (
        <SegmentedTabs
          label="How many cards"
          role="radio"
          options={MODES}
          value={isStack}
          onChange={(value) => useStackMode.setState(value)}
        />
      )}
    </CardCamera>
  );
}
