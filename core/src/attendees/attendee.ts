import { z } from 'zod';
import { leadContentSchema } from '../lead/lead';

export const attendeeSchema = leadContentSchema
  .pick({
    /** The ID that their lead keeps. Blank if the list has none that is theirs alone. */
    badgeId: true,
    firstName: true,
    lastName: true,
    company: true,
    jobTitle: true,
    email: true,
    phone: true,
    website: true,
  })
  .extend({
    /** Whatever else their badge may hold: a barcode, a ticket's secret, an order's number. */
    codes: z.array(z.string()).default([]),
    /** For the notes, if the list has an extension or a second number beside `phone`. */
    phoneNote: z.string().optional(),
  });
export type Attendee = z.infer<typeof attendeeSchema>;

export const attendeePageSchema = z.object({ attendees: z.array(attendeeSchema), isLast: z.boolean() });
export type AttendeePage = z.infer<typeof attendeePageSchema>;
