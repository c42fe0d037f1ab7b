export interface AttendeeTables {
  attendees: {
    eventId: string;
    /** Counted from zero, without gaps. */
    position: number;
    /** An `Attendee` as JSON. */
    details: string;
  };
  /** The `keysOf` each attendee. */
  attendeeKeys: { eventId: string; key: string; position: number };
}
