import { z } from 'zod';
import { CRM_STATUSES, EMAIL_STATUSES } from '../lead';
import { daySchema, idSchema } from '../schemas';

export const dashboardQuerySchema = z.object({ eventId: idSchema.optional() });

const count = z.int();

/** Days and hours are those of each lead's event. */
export const dashboardSchema = z.object({
  total: count,
  today: count,
  perDay: z.array(z.object({ day: daySchema, count })),
  /** By hour of the day, from 0 to 23. */
  perHour: z.array(count).length(24),
  /** The event with the most leads comes first. */
  byEvent: z.array(z.object({ eventId: idSchema, name: z.string(), count })),
  /** The choice questions, when one event was asked for. `answered` counts the leads that chose anything. */
  questions: z.array(
    z.object({
      id: idSchema,
      label: z.string(),
      removed: z.boolean(),
      answered: count,
      options: z.array(z.object({ name: z.string(), count })),
    }),
  ),
  byStaff: z.array(z.object({ userId: idSchema, name: z.string(), count })),
  /** Both ends belong to the band. */
  scores: z.array(z.object({ from: z.int(), to: z.int(), count })),
  /** Emails sent, and the distinct leads that opened or clicked theirs. */
  email: z.object({ sent: count, opened: count, clicked: count }),
  /** Leads, by how far their email has come. */
  emailStatuses: z.record(z.enum(EMAIL_STATUSES), count),
  /** Why emails are held up, if they are. */
  emailDelay: z.string().nullable(),
  crmStatuses: z.record(z.enum(CRM_STATUSES), count),
  crmDelay: z.string().nullable(),
  crmFailures: z.object({
    count,
    latest: z.array(
      z.object({ leadId: idSchema, name: z.string(), company: z.string(), reason: z.string() }),
    ),
  }),
});
export type Dashboard = z.infer<typeof dashboardSchema>;
