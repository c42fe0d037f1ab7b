import { useIsFocused, useNavigation } from '@react-navigation/native';
import type { ComponentProps } from 'react';
import { ReadFailure } from '@/components/lead/Unavailable';
import { Button } from '@/components/ui/Button';
import { EmptyState } from '@/components/ui/EmptyState';
import { LoadingState } from '@/components/ui/LoadingState';
import { Screen } from '@/components/ui/Screen';
import { reportUnchangedCard, useCardSides } from '@/hooks/useCards';
import { useEvent } from '@/hooks/useEvents';
import { useLeadEditor } from '@/hooks/useLeadEditor';
import { useLocalStore } from '@/hooks/useLocalStore';
import { NOT_READ, settleSide } from '@/services/card/cardDrafts';
import { CardForm, type CardActions } from './CardForm';
import { CardPhotos } from './CardPhotos';

interface Card {
  eventId: string;
  leadId: string;
}

function OpenedCard({
  leadId,
  ...form
}: Omit<ComponentProps<typeof CardForm>, 'editor'> & { leadId: string }) {
  const { editor, error } = useLeadEditor({ eventId: form.event.id, leadId });
  if (editor) return <CardForm editor={editor} {...form} />;
  return (
    <Screen title={form.title} back={form.onBack} right={null}>
      {error ? <ReadFailure error={error} /> : form.photos}
    </Screen>
  );
}

/** One unchecked card: its photos while they are being read, and then its form. */
export function CardReview({ eventId, leadId, ...actions }: Card & CardActions) {
  const navigation = useNavigation();
  const store = useLocalStore();
  const isFocused = useIsFocused();
  const { data: event } = useEvent(eventId);
  const { data: sides = [], error, isFetching } = useCardSides(leadId);
  const unread = sides.filter(({ result }) => !result);
  const photos = (
    <CardPhotos
      sides={sides}
      onAim={(side) => navigation.navigate('CardRetake', { eventId, leadId, side })}
    />
  );

  // The form closes while another photo may change its draft, and opens afresh on what that leaves.
  if (event && isFocused && sides.length > 0 && unread.length === 0) {
    const key = sides.map(({ id }) => id).join();
    return <OpenedCard key={key} {...{ leadId, event, sides, photos }} {...actions} />;
  }

  const typeInstead = () =>
    Promise.all(unread.map((side) => settleSide(store, side, NOT_READ))).catch(reportUnchangedCard);

  return (
    <Screen
      title={actions.title}
      back={actions.onBack}
      right={null}
      footer={unread.length > 0 && <Button label="Type it instead" variant="plain" onPress={typeInstead} />}
    >
      {error ? (
        <ReadFailure error={error} />
      ) : sides.length > 0 ? (
        <>
          {photos}
          <LoadingState label="The photo is safe. Reading it now." />
        </>
      ) : (
        !isFetching && (
          <EmptyState
            icon="checkmark-done-outline"
            title="This card has been checked"
            hint="It is among the event’s leads or drafts, unless it was discarded."
          />
        )
      )}
    </Screen>
  );
}
