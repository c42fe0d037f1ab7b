import type { CrmCredentials, CrmFieldMap } from '@lead-capture/core';
import { z } from 'zod';
import {
  asCrmError,
  LEAD_SOURCE,
  MissingField,
  saveEach,
  type CrmAdapter,
  type CrmPeople,
  type CrmRecord,
  type CrmResult,
  type CrmWrite,
} from '../adapter';
import { mappedFields } from '../mapFields';
import { requireFields, unexpectedReply } from './failures';
import { batchErrorSchema, DATA, explain, NAME, salesforceApi, type SalesforceApi } from './salesforceApi';
import { CONTACT_ID, searchSalesforce, type ObjectName, type Row } from './salesforceSearch';
import { textFields, type Fetch } from './vendorApi';

/** Salesforce needs a company, where we take an email address instead. */
const NO_COMPANY = '[not provided]';

const fieldSchema = z.object({
  name: z.string(),
  length: z.number(),
  updateable: z.boolean(),
  restrictedPicklist: z.boolean().optional(),
  picklistValues: z.array(z.object({ value: z.string(), active: z.boolean() })).optional(),
});
const createdSchema = z.object({
  id: z.string().nullish(),
  success: z.boolean(),
  errors: z.array(batchErrorSchema),
});

/** The fields that can be written. Without the opt-out or the contacts, a push would do harm. */
async function describe(call: SalesforceApi, object: ObjectName, signal: AbortSignal) {
  const path = `${DATA}/sobjects/${object}/describe`;
  const { fields } = await call(z.object({ fields: z.array(fieldSchema) }), { path, signal }).catch(
    (error: unknown) => {
      if (asCrmError(error).failure === 'refused') return { fields: [] };
      throw error;
    },
  );
  const writable = new Map(fields.filter((field) => field.updateable).map((field) => [field.name, field]));
  if (writable.has('HasOptedOutOfEmail')) return writable;
  const needed =
    writable.size === 0
      ? `read and edit ${object}s`
      : `edit Email Opt Out (HasOptedOutOfEmail) on ${object}s`;
  throw new MissingField(`In ${NAME}, let the connection's user ${needed}. Then press Test.`);
}

async function openPeople(
  call: SalesforceApi,
  fieldMap: CrmFieldMap,
  signal: AbortSignal,
): Promise<CrmPeople> {
  const described = {
    Lead: await describe(call, 'Lead', signal),
    Contact: await describe(call, 'Contact', signal),
  };
  requireFields(NAME, fieldMap, (field) => described.Lead.has(field));
  const layoutOf = (object: ObjectName) => {
    // A contact lacks a lead's company, website and custom fields.
    const notes =
      fieldMap.notes && (described[object].get(fieldMap.notes) ?? described[object].get('Description'));
    const fields = mappedFields(fieldMap).filter(
      (field) => described[object].has(field) && field !== (notes && notes.name),
    );
    return { fields, notesField: notes ? notes.name : '', notesBytes: notes ? notes.length : 0 };
  };
  const layouts = { Lead: layoutOf('Lead'), Contact: layoutOf('Contact') };
  const columnsOf = (object: ObjectName) =>
    [...layouts[object].fields, layouts[object].notesField].filter(Boolean);
  const source = described.Lead.get('LeadSource');
  const takesSource =
    source &&
    (!source.restrictedPicklist ||
      source.picklistValues?.some(({ value, active }) => active && value === LEAD_SOURCE));
  let changedAt = new Map<string, string>();

  function toRecord(object: ObjectName, row: Row, converted: Row[] = []): CrmRecord {
    const { fields, notesField, notesBytes } = layouts[object];
    return {
      id: row.Id,
      email: row.Email?.toLowerCase() ?? '',
      formerly: converted.flatMap(({ Id, Email }) => (Email ? [Id, Email.toLowerCase()] : Id)),
      optedOut: row.HasOptedOutOfEmail,
      fields: textFields(row.Company === NO_COMPANY ? { ...row, Company: '' } : row, fields),
      notes: String(row[notesField] ?? ''),
      notesBytes,
    };
  }

  const toBody = (object: ObjectName, { email, optOut, fields, notes }: CrmWrite) => ({
    ...fields,
    Email: email,
    HasOptedOutOfEmail: optOut,
    [layouts[object].notesField]: notes,
  });

  /** Salesforce answers 200 even when records fail. */
  async function create(writes: CrmWrite[], signal: AbortSignal): Promise<CrmResult[]> {
    if (writes.length === 0) return [];
    const defaults = {
      attributes: { type: 'Lead' },
      Company: NO_COMPANY,
      LeadSource: takesSource ? LEAD_SOURCE : undefined,
    };
    const body = {
      allOrNone: false,
      records: writes.map((write) => ({ ...defaults, ...toBody('Lead', write) })),
    };
    const results = await call(z.array(createdSchema).length(writes.length), {
      method: 'POST',
      path: `${DATA}/composite/sobjects`,
      body,
      signal,
    });
    return results.map(({ id, success, errors: [error] }) =>
      success && id ? id : error ? explain(error.statusCode, error) : unexpectedReply(NAME, 200),
    );
  }

  /** One call each, since only that call is known to heed these headers. */
  async function update(write: CrmWrite, signal: AbortSignal): Promise<string> {
    const { id = '' } = write;
    const object = CONTACT_ID.test(id) ? 'Contact' : 'Lead';
    const headers = {
      // Assignment rules would otherwise take the lead from its owner.
      'sforce-auto-assign': 'FALSE',
      'if-unmodified-since': new Date(changedAt.get(id) ?? 0).toUTCString(),
    };
    await call(z.unknown(), {
      method: 'PATCH',
      path: `${DATA}/sobjects/${object}/${id}`,
      headers,
      body: toBody(object, write),
      signal,
    });
    return id;
  }

  return {
    sharesAddresses: true,
    notesBytes: layouts.Lead.notesBytes,

    async find(search, signal) {
      const columns = { Lead: columnsOf('Lead'), Contact: columnsOf('Contact') };
      const { leads, contacts } = await searchSalesforce(call, search, columns, signal);
      changedAt = new Map([...leads, ...contacts].map((row) => [row.Id, row.LastModifiedDate]));
      return [
        ...contacts.map((row) =>
          toRecord(
            'Contact',
            row,
            leads.filter((lead) => lead.ConvertedContactId === row.Id),
          ),
        ),
        ...leads.filter((row) => !row.IsConverted).map((row) => toRecord('Lead', row)),
      ];
    },

    async save(writes, signal) {
      const [updates, creates] = [writes.filter(({ id }) => id), writes.filter(({ id }) => !id)];
      const updated = await saveEach(updates, (write) => update(write, signal));
      const created = await create(creates, signal).catch((error: unknown) =>
        creates.map(() => asCrmError(error)),
      );
      return writes.flatMap(({ id }) => (id ? updated : created).splice(0, 1));
    },
  };
}

export function openSalesforce(
  credentials: Extract<CrmCredentials, { kind: 'salesforce' }>,
  fetch: Fetch,
): CrmAdapter {
  const call = salesforceApi(credentials, fetch);
  return {
    account: new URL(credentials.address).host,
    open: (fieldMap, signal) => openPeople(call, fieldMap, signal),
  };
}
