import type { TradeEvent } from '@lead-capture/core';
import { useNavigation } from '@react-navigation/native';
import { Button } from '@/components/ui/Button';
import { Row } from '@/components/ui/Row';
import { useCloseEvent, useCopyEvent } from '@/hooks/useEventAdmin';

const SHARED = { variant: 'tinted', compact: true, style: { flexGrow: 1, flexBasis: 140 } } as const;

export function EventAdminActions({ event }: { event: TradeEvent }) {
  const navigation = useNavigation();
  const close = useCloseEvent();
  const copy = useCopyEvent();
  const openWizard = ({ id }: TradeEvent) => navigation.navigate('EventWizard', { eventId: id });
  return (
    <Row wrap>
      {event.state !== 'closed' && <Button {...SHARED} label="Edit" onPress={() => openWizard(event)} />}
      <Button
        {...SHARED}
        label="Attendee list"
        onPress={() => navigation.navigate('AttendeeList', { eventId: event.id })}
      />
      <Button
        {...SHARED}
        label="Copy event"
        loading={copy.isPending}
        onPress={() => copy.mutate(event, { onSuccess: openWizard })}
      />
      {event.state === 'active' && (
        <Button
          {...SHARED}
          label="Close event"
          loading={close.isPending}
          onPress={() => close.mutate(event)}
        />
      )}
    </Row>
  );
}
