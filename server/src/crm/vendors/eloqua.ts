import type { CrmCredentials, CrmFieldMap } from '@lead-capture/core';
import { z } from 'zod';
import { CrmError, LEAD_SOURCE, saveEach, type CrmAdapter, type CrmPeople, type CrmWrite } from '../adapter';
import { mappedFields } from '../mapFields';
import { notPermitted, refusedRecord, requireFields, revoked } from './failures';
import { textFields, tokenSchema, VendorApi, type Fetch, type Reply } from './vendorApi';

const NAME = 'Eloqua';
const LOGIN = 'https://login.eloqua.com';

/** A contact's own properties. Any other field is named by its numeric id. */
const PROPERTIES = [
  'firstName',
  'lastName',
  'accountName',
  'title',
  'businessPhone',
  'mobilePhone',
  'description',
];
const isFieldId = (field: string) => /^\d+$/.test(field);

const SOURCE_FIELD = 'C_Lead_Source___Original1';
const LARGE_TEXT_BYTES = 32_000;
const TEXT_BYTES = 100;

const REQUIREMENTS: Record<string, string> = {
  ValidTextLengthRequirement: 'is too long',
  EmailAddressRequirement: 'is not a valid email address',
  TextWithNoUrlRequirement: 'may not hold a web address',
  TextWithNoHtmlRequirement: 'may not hold HTML',
};

const identitySchema = z.object({ urls: z.object({ base: z.url() }) });
const idSchema = z.object({ id: z.string().regex(/^\d+$/) });
const fieldSchema = idSchema.extend({ internalName: z.string().optional(), dataType: z.string().optional() });
const contactSchema = idSchema
  .extend({
    emailAddress: z.string().optional(),
    isSubscribed: z.coerce.string().optional(),
    fieldValues: z.array(z.looseObject({ id: z.string(), value: z.string().optional() })).optional(),
  })
  .loose();
type Contact = z.infer<typeof contactSchema>;
const violationsSchema = z.array(
  z.object({ property: z.string().optional(), requirement: z.object({ type: z.string() }).optional() }),
);

function explain(reply: Reply): CrmError {
  const { property = 'a field', requirement } = violationsSchema.safeParse(reply.body).data?.[0] ?? {};
  return refusedRecord(
    NAME,
    `the value for ${property} ${REQUIREMENTS[requirement?.type ?? ''] ?? 'is not allowed'}.`,
  );
}

const valuesOf = (contact: Contact): Record<string, unknown> => ({
  ...contact,
  ...Object.fromEntries(contact.fieldValues?.map(({ id, value }) => [id, value]) ?? []),
});

/** An update may blank what it leaves out, so it carries all that the contact already has. */
function toContact(fields: CrmWrite['fields'], existing?: Contact) {
  const entries = Object.entries(fields).map(([field, value]) => [field, String(value)] as const);
  return {
    ...existing,
    ...Object.fromEntries(entries.filter(([field]) => !isFieldId(field))),
    fieldValues: [
      ...(existing?.fieldValues ?? []).filter(({ id }) => !(id in fields)),
      ...entries
        .filter(([field]) => isFieldId(field))
        .map(([id, value]) => ({ type: 'FieldValue', id, value })),
    ],
  };
}

function eloquaApi(
  { site, username, password, clientId, clientSecret }: Extract<CrmCredentials, { kind: 'eloqua' }>,
  fetch: Fetch,
): VendorApi {
  return new VendorApi(fetch, {
    name: NAME,
    domain: 'eloqua.com',
    // Eloqua's refresh tokens work once, which several servers cannot share, so renewing signs in afresh.
    async signIn(api, signal) {
      const reply = await api.requestToken(`${LOGIN}/auth/oauth2/token`, {
        signal,
        headers: {
          authorization: `Basic ${Buffer.from(`${clientId}:${clientSecret}`).toString('base64')}`,
          'content-type': 'application/json',
        },
        body: JSON.stringify({
          grant_type: 'password',
          scope: 'full',
          username: `${site}\\${username}`,
          password,
        }),
      });
      const token = api.read(tokenSchema, reply).access_token;
      const identity = await api.request(`${LOGIN}/id`, {
        signal,
        headers: { authorization: `Bearer ${token}` },
      });
      // A failure here is HTTP 200 too.
      const base = identitySchema.safeParse(identity.body).data?.urls.base;
      if (!base) throw revoked(NAME);
      return { origin: new URL(base).origin, token };
    },
    refusesToken: (reply) => reply.status === 401,
  });
}

async function openPeople(api: VendorApi, fieldMap: CrmFieldMap, signal: AbortSignal): Promise<CrmPeople> {
  async function call(path: string, signal: AbortSignal, method = 'GET', body?: unknown): Promise<Reply> {
    const reply = await api.call({ method, path: `/api/REST/1.0${path}`, body, signal });
    if (reply.status === 400) throw explain(reply);
    if (reply.status === 403) throw notPermitted(NAME);
    return reply;
  }

  const list = async <Item>(item: z.ZodType<Item>, path: string, signal: AbortSignal) =>
    api.read(z.object({ elements: z.array(item) }), await call(path, signal)).elements;

  const described = await list(fieldSchema, '/assets/contact/fields?count=1000&depth=complete', signal);
  const customField = (field: string) => described.find(({ id }) => id === field);
  requireFields(NAME, fieldMap, (field) => PROPERTIES.includes(field) || customField(field));
  const sourceField = described.find(({ internalName }) => internalName === SOURCE_FIELD)?.id;
  const notesBytes = customField(fieldMap.notes)?.dataType === 'text' ? TEXT_BYTES : LARGE_TEXT_BYTES;
  let contacts: Contact[] = [];

  async function findByAddress(email: string, signal: AbortSignal): Promise<Contact[]> {
    // A quote would end the term, so the wildcard stands in for it and the address is compared here.
    const query = new URLSearchParams({
      search: `emailAddress='${email.replaceAll("'", '*')}'`,
      depth: 'complete',
    });
    const found = await list(contactSchema, `/data/contacts?${query}`, signal);
    return found.filter((contact) => contact.emailAddress?.toLowerCase() === email);
  }

  async function save({ id, email, optOut, fields, notes }: CrmWrite, signal: AbortSignal): Promise<string> {
    const values = {
      ...(!id && sourceField && { [sourceField]: LEAD_SOURCE }),
      ...fields,
      ...(email && { emailAddress: email }),
      ...(optOut && { isSubscribed: 'false' }),
      ...(notes && { [fieldMap.notes]: notes }),
    };
    const contact = toContact(
      values,
      contacts.find((one) => one.id === id),
    );
    const reply = await call(
      id ? `/data/contact/${id}` : '/data/contact',
      signal,
      id ? 'PUT' : 'POST',
      contact,
    );
    if (reply.status === 409)
      throw refusedRecord(NAME, "it has this address, but the connection's user cannot see the contact.");
    const saved = api.read(contactSchema, reply);
    if (!notes || valuesOf(saved)[fieldMap.notes]) return saved.id;
    const remedy = 'In the field map, give the number of a Large Text contact field for it.';
    throw new CrmError('refused', `${NAME} saved the contact, but did not keep the conversation. ${remedy}`);
  }

  return {
    sharesAddresses: false,
    notesBytes,

    async find({ ids, emails }, signal) {
      contacts = [];
      for (const email of emails) contacts.push(...(await findByAddress(email, signal)));
      for (const id of ids.filter(
        (one) => /^\d+$/.test(one) && !contacts.some((contact) => contact.id === one),
      )) {
        const reply = await call(`/data/contact/${id}?depth=complete`, signal);
        if (reply.status !== 404) contacts.push(api.read(contactSchema, reply));
      }
      return contacts.map((contact) => ({
        id: contact.id,
        email: contact.emailAddress?.toLowerCase() ?? '',
        formerly: [],
        optedOut: contact.isSubscribed === 'false',
        fields: textFields(valuesOf(contact), mappedFields(fieldMap)),
        notes: String(valuesOf(contact)[fieldMap.notes] ?? ''),
        notesBytes,
      }));
    },

    save: (writes, signal) => saveEach(writes, (write) => save(write, signal)),
  };
}

export function openEloqua(
  credentials: Extract<CrmCredentials, { kind: 'eloqua' }>,
  fetch: Fetch,
): CrmAdapter {
  const api = eloquaApi(credentials, fetch);
  return {
    account: `${credentials.site}\\${credentials.username}`,
    open: (fieldMap, signal) => openPeople(api, fieldMap, signal),
  };
}
