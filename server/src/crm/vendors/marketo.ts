import { setTimeout as sleep } from 'node:timers/promises';
import type { CrmCredentials, CrmFieldMap } from '@lead-capture/core';
import { z } from 'zod';
import {
  asCrmError,
  LEAD_SOURCE,
  type CrmAdapter,
  type CrmError,
  type CrmPeople,
  type CrmRecord,
  type CrmResult,
  type CrmWrite,
} from '../adapter';
import { mappedFields } from '../mapFields';
import { busy, notPermitted, QUOTA_WAIT, refusedRecord, requireFields, unexpectedReply } from './failures';
import { textFields, tokenSchema, VendorApi, type Fetch, type Reply } from './vendorApi';

const NAME = 'Marketo';
/** Adobe asks each integration to keep to 50 calls in 20 seconds. */
const RATE = { calls: 50, ms: 20_000 };
const TEXT_AREA_BYTES = 30_000;

const TOKEN_CODES = ['601', '602'];
/** 602 comes twice in a token's last second. 1005 is a person who was created after our search. */
const BUSY_CODES = ['500', '502', '602', '604', '606', '608', '611', '614', '615', '713', '1005'];

/** A change to one of these can apply to everyone at that company, so they are set on new people only. */
const COMPANY_FIELDS = ['company', 'website', 'mainPhone', 'site', 'industry', 'mktoCompanyNotes'];

const problemSchema = z.object({ code: z.coerce.string(), message: z.string() });
const failureSchema = z.object({ success: z.literal(false), errors: z.array(problemSchema) });
const fieldSchema = z.object({
  length: z.number().optional(),
  rest: z.object({ name: z.string(), readOnly: z.boolean() }).optional(),
});
const personSchema = z.looseObject({
  id: z.number(),
  email: z.string().nullish(),
  unsubscribed: z.boolean().nullish(),
});
const savedSchema = z.object({
  id: z.number().optional(),
  status: z.string(),
  reasons: z.array(problemSchema).optional(),
});

/** Marketo reports a failed call with HTTP 200. */
const problemOf = (reply: Reply) => failureSchema.safeParse(reply.body).data?.errors[0];

function explain({ code, message }: z.infer<typeof problemSchema>): CrmError {
  if (BUSY_CODES.includes(code)) return busy(NAME);
  if (code === '607') return busy(NAME, QUOTA_WAIT);
  return code === '603' ? notPermitted(NAME, message) : refusedRecord(NAME, message);
}

type MarketoApi = <Item>(
  items: z.ZodType<Item[]>,
  path: string,
  signal: AbortSignal,
  body?: unknown,
) => Promise<Item[]>;

function marketoApi(
  { address, clientId, clientSecret }: Extract<CrmCredentials, { kind: 'marketo' }>,
  fetch: Fetch,
): MarketoApi {
  const { origin } = new URL(address);
  const api = new VendorApi(fetch, {
    name: NAME,
    domain: 'mktorest.com',
    async signIn(api, signal) {
      const query = new URLSearchParams({
        grant_type: 'client_credentials',
        client_id: clientId,
        client_secret: clientSecret,
      });
      const reply = await api.requestToken(`${origin}/identity/oauth/token?${query}`, {
        method: 'GET',
        signal,
      });
      return { origin, token: api.read(tokenSchema, reply).access_token };
    },
    refusesToken: (reply) => TOKEN_CODES.includes(problemOf(reply)?.code ?? ''),
    refusedTwice: (reply) => (problemOf(reply)?.code === '602' ? busy(NAME) : undefined),
  });
  const callTimes: number[] = [];

  return async (items, path, signal, body) => {
    if (callTimes.length >= RATE.calls) {
      const wait = (callTimes.shift() ?? 0) + RATE.ms - performance.now();
      // The call that follows reports an abort.
      await sleep(Math.max(0, wait), undefined, { signal }).catch(() => {});
    }
    callTimes.push(performance.now());
    const reply = await api.call({ method: body ? 'POST' : 'GET', path: `/rest/v1${path}`, body, signal });
    const problem = problemOf(reply);
    if (problem) throw explain(problem);
    return api.read(z.object({ result: items }), reply).result;
  };
}

async function openPeople(call: MarketoApi, fieldMap: CrmFieldMap, signal: AbortSignal): Promise<CrmPeople> {
  const described = await call(z.array(fieldSchema), '/leads/describe.json', signal);
  const writable = (name: string) => described.find(({ rest }) => rest?.name === name && !rest.readOnly);
  requireFields(NAME, fieldMap, writable);
  const notesBytes = Math.min(writable(fieldMap.notes)?.length ?? Infinity, TEXT_AREA_BYTES);
  const fields = mappedFields(fieldMap).filter((field) => !COMPANY_FIELDS.includes(field));

  async function findBy(filterType: string, values: string[], signal: AbortSignal): Promise<CrmRecord[]> {
    if (values.length === 0) return [];
    const query = new URLSearchParams({
      filterType,
      filterValues: values.join(),
      fields: ['id', 'email', 'unsubscribed', ...fields, fieldMap.notes].filter(Boolean).join(),
    });
    return (await call(z.array(personSchema), `/leads.json?${query}`, signal)).map((person) => ({
      id: String(person.id),
      email: person.email?.toLowerCase() ?? '',
      formerly: [],
      optedOut: person.unsubscribed ?? false,
      fields: textFields(person, fields),
      notes: String(person[fieldMap.notes] ?? ''),
      notesBytes,
    }));
  }

  async function saveAll(
    action: string,
    lookupField: string,
    writes: CrmWrite[],
    signal: AbortSignal,
  ): Promise<CrmResult[]> {
    if (writes.length === 0) return [];
    const input = writes.map(({ id, email, optOut, fields, notes }) => ({
      ...(id ? { id: Number(id) } : writable('leadSource') && { leadSource: LEAD_SOURCE }),
      ...fields,
      email,
      unsubscribed: optOut,
      [fieldMap.notes]: notes,
    }));
    return call(z.array(savedSchema).length(writes.length), '/leads.json', signal, {
      action,
      lookupField,
      input,
    }).then(
      (results) =>
        results.map(({ id, status, reasons: [reason] = [] }) =>
          status !== 'skipped' && id ? String(id) : reason ? explain(reason) : unexpectedReply(NAME, 200),
        ),
      (error: unknown) => writes.map(() => asCrmError(error)),
    );
  }

  return {
    // Marketo can hold two people with one address, but that breaks every other lookup by it.
    sharesAddresses: false,
    notesBytes,

    async find({ ids, emails }, signal) {
      // An address that Marketo cannot hold, or another CRM's id, would fail the whole search.
      const byAddress = await findBy(
        'email',
        emails.filter((email) => /^[!-~]+$/.test(email)),
        signal,
      );
      const others = ids.filter((id) => /^\d+$/.test(id) && !byAddress.some((record) => record.id === id));
      return [...byAddress, ...(await findBy('id', others, signal))];
    },

    async save(writes, signal) {
      const updated = await saveAll(
        'updateOnly',
        'id',
        writes.filter(({ id }) => id),
        signal,
      );
      const created = await saveAll(
        'createOnly',
        'email',
        writes.filter(({ id }) => !id),
        signal,
      );
      return writes.flatMap(({ id }) => (id ? updated : created).splice(0, 1));
    },
  };
}

export function openMarketo(
  credentials: Extract<CrmCredentials, { kind: 'marketo' }>,
  fetch: Fetch,
): CrmAdapter {
  const call = marketoApi(credentials, fetch);
  return {
    account: new URL(credentials.address).host,
    open: (fieldMap, signal) => openPeople(call, fieldMap, signal),
  };
}
