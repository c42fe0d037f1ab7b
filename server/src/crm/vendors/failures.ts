import type { CrmFieldMap } from '@lead-capture/core';
import { CrmError, MissingField } from '../adapter';

export const QUOTA_WAIT = 60 * 60_000;

const inItsWords = (crm: string, words?: string) => (words ? ` ${crm} says: “${words}”` : '');

export const revoked = (crm: string, words?: string) =>
  new CrmError(
    'connection',
    `${crm} refused the credentials: they are wrong or were revoked. An admin must connect it again in Settings.${inItsWords(crm, words)}`,
  );

export const notPermitted = (crm: string, words?: string) =>
  new CrmError(
    'connection',
    `${crm} does not let the connection's user do this. Ask your ${crm} admin.${inItsWords(crm, words)}`,
  );

export function requireFields(
  crm: string,
  fieldMap: CrmFieldMap,
  isWritable: (field: string) => unknown,
): void {
  const unknown = [...new Set(Object.values(fieldMap))].filter((field) => field && !isWritable(field));
  if (unknown.length > 0)
    throw new MissingField(
      `${crm} has no writable field named ${unknown.join(' or ')}. Change the field map.`,
    );
}

export const busy = (crm: string, waitMs?: number) =>
  new CrmError('temporary', `${crm} is busy or has reached its limit of requests.`, waitMs);

export const unexpectedReply = (crm: string, status: number) =>
  new CrmError(
    'connection',
    `${crm} gave an unexpected answer (HTTP ${status}). Check the connection in Settings.`,
  );

export const needsEmail = (crm: string) =>
  new CrmError('refused', `${crm} needs an email address. Add one to the lead.`);

export const refusedRecord = (crm: string, why: string) =>
  new CrmError('refused', `${crm} refused this lead: ${why}`);
