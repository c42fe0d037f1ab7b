import { fullName, type Attendee, type Contact, type TradeEvent } from '@lead-capture/core';
import { View } from 'react-native';
import { Text } from '@/components/ui/Text';
import { useAttendeesNamed } from '@/hooks/useAttendees';
import { useTheme } from '@/hooks/useTheme';
import { AttendeeChoices } from './AttendeeChoices';

const MOST_SHOWN = 4;

interface AttendeeLookupProps {
  event: TradeEvent;
  contact: Contact;
  onPick: (attendee: Attendee) => void;
}

/** The attendees whose names fit what is being typed. */
export function AttendeeLookup({ event, contact, onPick }: AttendeeLookupProps) {
  const { space } = useTheme();
  const found = useAttendeesNamed(event, fullName(contact), MOST_SHOWN + 1);
  if (found.length === 0) return null;
  return (
    <View style={{ gap: space.xs }}>
      <Text variant="small" tone="secondary" aria-live="polite">
        {found.length > MOST_SHOWN ? 'On the attendee list. Type on to see others.' : 'On the attendee list'}
      </Text>
      <AttendeeChoices label="On the attendee list" attendees={found.slice(0, MOST_SHOWN)} onPick={onPick} />
    </View>
  );
}
