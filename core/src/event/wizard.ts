import { eventSettingsSchema, type EventSettings } from './event';

export type WizardField = Exclude<keyof EventSettings, 'state' | 'wizardStep'>;

/** The step that shows each field, and what a message calls it. */
export const WIZARD_FIELDS: Record<WizardField, { step: number; name: string }> = {
  name: { step: 1, name: 'the name' },
  venue: { step: 1, name: 'the venue' },
  startDate: { step: 1, name: 'the start date' },
  endDate: { step: 1, name: 'the end date' },
  timeZone: { step: 1, name: 'the time zone' },
  captureBadge: { step: 2, name: 'Scan badge' },
  captureCard: { step: 2, name: 'Photo card' },
  captureForm: { step: 2, name: 'New form' },
  badgeFormat: { step: 2, name: 'the badge format' },
  badgeFieldMap: { step: 2, name: 'the field mapping' },
  qualifiers: { step: 3, name: 'the questions' },
  emailTemplateId: { step: 4, name: 'the email template' },
  literatureIds: { step: 4, name: 'the literature' },
  staffIds: { step: 5, name: 'the staff' },
  crmConnectionId: { step: 5, name: 'the CRM connection' },
  autoPush: { step: 5, name: 'auto-push' },
};

/** The first step of the wizard that shows one of these fields. */
export function firstStepWith(fields: string[]): number | undefined {
  return Object.entries(WIZARD_FIELDS).find(([field]) => fields.includes(field))?.[1].step;
}

export function blankEvent(today: string, timeZone: string, emailTemplateId: string | null): EventSettings {
  return {
    name: '',
    venue: '',
    startDate: today,
    endDate: today,
    timeZone,
    state: 'draft',
    captureBadge: true,
    captureCard: true,
    captureForm: true,
    badgeFormat: 'qr',
    badgeFieldMap: null,
    qualifiers: [],
    emailTemplateId,
    literatureIds: [],
    staffIds: [],
    crmConnectionId: null,
    autoPush: false,
    wizardStep: 1,
  };
}

/** A new draft with all that the wizard set but the dates. Its questions are its own, so answers never mix. */
export function copyOfEvent(event: EventSettings, today: string, newId: () => string): EventSettings {
  return {
    ...eventSettingsSchema.parse(event),
    name: `${[...event.name].slice(0, 95).join('')} (copy)`,
    startDate: today,
    endDate: today,
    qualifiers: event.qualifiers.map((qualifier) => ({ ...qualifier, id: newId() })),
    state: 'draft',
    wizardStep: 1,
  };
}
