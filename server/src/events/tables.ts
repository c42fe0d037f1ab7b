import type { EventState } from '@lead-capture/core';

export interface EventTables {
  events: {
    id: string;
    orgId: string;
    state: EventState;
    /** JSON: what the wizard sets, apart from `state` and the staff. */
    settings: string;
    questionsRevision: number;
    /** JSON. */
    retiredQualifiers: string;
    attendeeListVersion: number;
    attendeeCount: number;
    updatedAt: number;
  };
  /** The row outlives the assignment, so that leads captured during it are still accepted. */
  eventStaff: { eventId: string; userId: string; unassignedAt: number | null };
}
