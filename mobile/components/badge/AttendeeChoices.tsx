import { fullName, type Attendee } from '@lead-capture/core';
import { Fragment } from 'react';
import { Card } from '@/components/ui/Card';
import { Divider } from '@/components/ui/Divider';
import { ListRow } from '@/components/ui/ListRow';

interface AttendeeChoicesProps {
  label: string;
  attendees: Attendee[];
  onPick: (attendee: Attendee) => void;
}

/** People from the attendee list, with enough to tell namesakes apart. */
export function AttendeeChoices({ label, attendees, onPick }: AttendeeChoicesProps) {
  return (
    <Card flush role="group" aria-label={label}>
      {attendees.map((attendee, place) => (
        <Fragment key={place}>
          {place > 0 && <Divider />}
          <ListRow
            title={fullName(attendee) || attendee.email}
            subtitle={[attendee.company || attendee.email, attendee.jobTitle].filter(Boolean).join(' · ')}
            onPress={() => onPick(attendee)}
          />
        </Fragment>
      ))}
    </Card>
  );
}
