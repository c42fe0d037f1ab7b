import { z } from 'zod';
import type { CrmKind } from './crmKind';

/** The email address is not among them: CRMs match on it, so it always goes to their own email field. */
export const CRM_SOURCES = [
  'firstName',
  'lastName',
  'company',
  'jobTitle',
  'phone',
  'website',
  'notes',
  'answers',
  'score',
  'eventName',
] as const;
export type CrmSource = (typeof CRM_SOURCES)[number];

const crmFieldSchema = z
  .string()
  .trim()
  .regex(/^\w{0,100}$/, 'Use the API name: letters, digits and underscores.');

/**
 * The CRM's field for each part of a lead. The field of `notes` takes the whole conversation: the event, date,
 * capturer, score, answers and notes.
 */
export const crmFieldMapSchema = z.record(z.enum(CRM_SOURCES), crmFieldSchema);
export type CrmFieldMap = z.infer<typeof crmFieldMapSchema>;

const UNMAPPED = { answers: '', score: '', eventName: '' };

export const DEFAULT_CRM_FIELD_MAPS: Record<CrmKind, CrmFieldMap> = {
  salesforce: {
    ...UNMAPPED,
    firstName: 'FirstName',
    lastName: 'LastName',
    company: 'Company',
    jobTitle: 'Title',
    phone: 'Phone',
    website: 'Website',
    notes: 'Description',
  },
  marketo: {
    ...UNMAPPED,
    firstName: 'firstName',
    lastName: 'lastName',
    company: 'company',
    jobTitle: 'title',
    phone: 'phone',
    website: 'website',
    notes: 'mktoPersonNotes',
  },
  eloqua: {
    ...UNMAPPED,
    firstName: 'firstName',
    lastName: 'lastName',
    company: 'accountName',
    jobTitle: 'title',
    phone: 'businessPhone',
    website: '',
    notes: 'description',
  },
};
