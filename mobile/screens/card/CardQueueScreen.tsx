import { counted } from '@lead-capture/core';
import { useIsFocused } from '@react-navigation/native';
import { useEffect, useState } from 'react';
import { CardReview } from '@/components/card/CardReview';
import { ReadFailure } from '@/components/lead/Unavailable';
import { LoadingState } from '@/components/ui/LoadingState';
import { Screen } from '@/components/ui/Screen';
import { useUncheckedCards } from '@/hooks/useCards';
import { useDrafts } from '@/hooks/useLeads';
import { backToEvent } from '@/navigation/backToEvent';
import type { RootScreenProps } from '@/navigation/types';

/** A card leaves the queue by being saved or discarded, and the next takes its place. Skipped ones come round again. */
export function CardQueueScreen({ navigation, route }: RootScreenProps<'CardQueue'>) {
  const { eventId, leadId } = route.params;
  const { data: cards, error, isFetching } = useUncheckedCards(eventId);
  const [place, setPlace] = useState<number>();
  if (cards && place === undefined)
    setPlace(
      Math.max(
        0,
        cards.findIndex((card) => card.leadId === leadId),
      ),
    );
  if (cards && place && place >= cards.length) setPlace(0);

  // The list of drafts that led here is passed over once it is empty.
  const { data: drafts } = useDrafts(eventId, cards?.length === 0);
  const steps = drafts?.length === 0 && navigation.getState().routes.at(-2)?.name === 'Drafts' ? 2 : 1;
  const isDone = useIsFocused() && cards?.length === 0 && !isFetching && drafts !== undefined;
  useEffect(() => {
    if (isDone) backToEvent(navigation, eventId, steps);
  }, [isDone, navigation, eventId, steps]);

  const goBack = () => backToEvent(navigation, eventId);
  const card = cards?.[place ?? 0];
  if (!card) {
    return (
      <Screen back={goBack} title="Cards to check" right={null}>
        {error ? <ReadFailure error={error} /> : <LoadingState />}
      </Screen>
    );
  }
  return (
    <CardReview
      key={card.leadId}
      eventId={eventId}
      leadId={card.leadId}
      title={`${counted(cards.length, 'card')} to check`}
      onBack={goBack}
      onSkip={cards.length > 1 ? () => setPlace((place ?? 0) + 1) : undefined}
    />
  );
}
