import type { Lead, Qualifier } from '@lead-capture/core';
import type { Caller } from '../auth/sessions';
import type { EventAccess } from './access';

/** One device's copy of a lead, with what is needed to judge it. */
export interface Arrival {
  caller: Caller;
  access: EventAccess;
  incoming: Lead;
  /** Every question that the event has or had. */
  questions: Qualifier[];
  /** Those to which the lead is held. */
  asked: Qualifier[];
  /** A copy of what the server had before a restore. Whoever holds it may return it. */
  isReturned: boolean;
  now: number;
}
