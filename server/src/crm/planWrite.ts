import type { CrmFieldMap } from '@lead-capture/core';
import { CrmError, type CrmFields, type CrmWrite } from './adapter';
import { withBlock } from './blocks';
import type { ClaimedPush } from './claimPushes';
import type { Match } from './matchRecord';
import type { SentValues } from './tables';

export interface Plan {
  write: CrmWrite;
  /** To remember once it is saved, for a record that the lead created. */
  sent?: SentValues;
  /** Why the push fails even if the write is saved. */
  problem?: CrmError;
}

const asText = (fields: CrmFields) =>
  Object.fromEntries(Object.entries(fields).map(([field, value]) => [field, String(value)]));

function planNotes({ leadIds, conversation }: ClaimedPush, field: string, notes: string, maxBytes: number) {
  if (!field) return {};
  const changed = withBlock(notes, leadIds, conversation, maxBytes);
  if (changed !== undefined) return { notes: changed === notes ? undefined : changed };
  const reason = `The CRM's ${field} field has no room for this conversation. Shorten its text there, or map a larger field.`;
  return { problem: new CrmError('refused', reason) };
}

export function planCreate(claimed: ClaimedPush, fieldMap: CrmFieldMap, notesBytes: number): Plan {
  const { lead, fields } = claimed;
  const { notes, problem } = planNotes(claimed, fieldMap.notes, '', notesBytes);
  const optOut = lead.unsubscribed || !lead.consentEmail || undefined;
  return {
    write: { email: lead.email || undefined, optOut, fields, notes },
    sent: { email: lead.email, optOut, fields: asText(fields) },
    problem,
  };
}

/**
 * A field is written only while it holds what we last sent. On a record that the lead did not create we have
 * sent nothing, so that leaves the blanks.
 */
export function planUpdate(
  claimed: ClaimedPush,
  { record, sent, isSomeoneElse }: Match,
  fieldMap: CrmFieldMap,
): Plan {
  const { lead } = claimed;
  const isOurs = (now: string | undefined, last = '') => !isSomeoneElse && now?.trim() === last.trim();
  const fields = Object.fromEntries(
    Object.entries(claimed.fields).filter(
      ([field, value]) =>
        isOurs(record.fields[field], sent?.fields[field]) && record.fields[field] !== String(value),
    ),
  );
  const email =
    lead.email && lead.email !== record.email && isOurs(record.email, sent?.email) ? lead.email : undefined;
  // We make nobody mailable without consent. But an opt-out of that kind which someone has cleared stays cleared.
  const lacksConsent = !lead.consentEmail && (sent ? !sent.optOut : email !== undefined);
  const optOut = (!record.optedOut && (lead.unsubscribed || lacksConsent)) || undefined;
  const { notes, problem } = planNotes(claimed, fieldMap.notes, record.notes, record.notesBytes);
  return {
    write: { id: record.id, email, optOut, fields, notes },
    sent: sent && {
      email: email ?? sent.email,
      optOut: optOut ?? sent.optOut,
      fields: { ...sent.fields, ...asText(fields) },
    },
    problem,
  };
}
