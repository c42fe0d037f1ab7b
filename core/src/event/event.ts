import { z } from 'zod';
import { badgeFieldMapSchema } from '../badge/fieldMap';
import { idSchema, requiredTextSchema, textSchema, timestampSchema } from '../schemas';
import { MAX_USERS } from '../settings/users';
import { formerOptionSchema, MAX_QUALIFIERS, qualifierSchema } from './qualifier';

export const EVENT_STATES = ['draft', 'active', 'closed'] as const;
export type EventState = (typeof EVENT_STATES)[number];

export const WIZARD_STEP_COUNT = 5;

function isTimeZone(timeZone: string): boolean {
  try {
    return Boolean(new Intl.DateTimeFormat('en', { timeZone }));
  } catch {
    return false;
  }
}

const settingsShape = {
  name: requiredTextSchema(200, 'Name the event.'),
  venue: textSchema(200).trim(),
  startDate: z.iso.date('Choose the first day.'),
  endDate: z.iso.date('Choose the last day.'),
  timeZone: textSchema(64),
  state: z.enum(EVENT_STATES),
  captureBadge: z.boolean(),
  captureCard: z.boolean(),
  captureForm: z.boolean(),
  badgeFormat: z.enum(['qr', 'barcode']),
  badgeFieldMap: badgeFieldMapSchema.nullable(),
  qualifiers: z.array(qualifierSchema).max(MAX_QUALIFIERS),
  emailTemplateId: idSchema.nullable(),
  literatureIds: z.array(idSchema).max(50, 'Attach at most 50 items.'),
  staffIds: z.array(idSchema).max(MAX_USERS),
  crmConnectionId: idSchema.nullable(),
  autoPush: z.boolean(),
  wizardStep: z.int().min(1).max(WIZARD_STEP_COUNT),
};

/** What an admin sets in the wizard: the body of `PUT /events/{id}`. */
export const eventSettingsSchema = z
  .object({ ...settingsShape, timeZone: settingsShape.timeZone.refine(isTimeZone, 'Choose a time zone.') })
  .refine((event) => event.endDate >= event.startDate, {
    path: ['endDate'],
    message: 'The event cannot end before it starts.',
  })
  .refine(({ qualifiers }) => new Set(qualifiers.map(({ id }) => id)).size === qualifiers.length, {
    path: ['qualifiers'],
    message: 'Two questions have the same id.',
  })
  .refine((event) => event.captureBadge || event.captureCard || event.captureForm, {
    path: ['captureForm'],
    message: 'Turn on at least one way to capture.',
  });
export type EventSettings = z.infer<typeof eventSettingsSchema>;

/** With `basedOn`, the `updatedAt` that the editor started from, a save made meanwhile is not overwritten. */
export const eventSaveQuerySchema = z.object({ basedOn: z.coerce.number().int().optional() });

export const eventSchema = z.object({
  ...settingsShape,
  id: idSchema,
  /** Rises whenever the qualifiers change. */
  questionsRevision: z.int(),
  /** Removed from the form, but leads may still hold answers to them. */
  retiredQualifiers: z.array(qualifierSchema),
  /** Oldest first. Absent until an option is renamed or removed. */
  formerOptions: z.array(formerOptionSchema).optional(),
  /** Rises with each upload or removal of the attendee list; 0 before the first. */
  attendeeListVersion: z.int(),
  attendeeCount: z.int(),
  updatedAt: timestampSchema,
});
export type TradeEvent = z.infer<typeof eventSchema>;

export const eventListSchema = z.object({ events: z.array(eventSchema) });
