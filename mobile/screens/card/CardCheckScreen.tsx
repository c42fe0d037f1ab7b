import { CardReview } from '@/components/card/CardReview';
import { backToEvent } from '@/navigation/backToEvent';
import type { RootScreenProps } from '@/navigation/types';

export function CardCheckScreen({ navigation, route }: RootScreenProps<'CardCheck'>) {
  const { eventId, leadId } = route.params;
  const goBack = () => backToEvent(navigation, eventId);
  return (
    <CardReview
      eventId={eventId}
      leadId={leadId}
      title="Check the details"
      onBack={goBack}
      onDiscarded={goBack}
      onConfirmed={(source) => {
        if (navigation.isFocused())
          navigation.replace('LeadEdit', { eventId, capture: { source, content: {}, draftId: leadId } });
      }}
    />
  );
}
