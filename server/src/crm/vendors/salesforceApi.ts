import type { CrmCredentials } from '@lead-capture/core';
import { z } from 'zod';
import { CrmError } from '../adapter';
import { busy, notPermitted, QUOTA_WAIT, refusedRecord, unexpectedReply } from './failures';
import { tokenSchema, VendorApi, type Call, type Fetch } from './vendorApi';

export const NAME = 'Salesforce';
export const DATA = '/services/data/v62.0';

const problemSchema = z.object({ message: z.string(), fields: z.array(z.string()).nullish() });
const errorsSchema = z.array(problemSchema.extend({ errorCode: z.string() })).min(1);
/** Inside a batch the code has another name. */
export const batchErrorSchema = problemSchema.extend({ statusCode: z.string() });

/** The record changed after it was read. The next try reads it again. */
const OVERTAKEN = ['CANNOT_UPDATE_CONVERTED_LEAD', 'ENTITY_IS_DELETED'];
const overtaken = () => new CrmError('temporary', `Someone changed the record in ${NAME} during the push.`);

export function explain(code: string, { message, fields }: z.infer<typeof problemSchema>): CrmError {
  if (code === 'REQUEST_LIMIT_EXCEEDED') return busy(NAME, QUOTA_WAIT / 6);
  if (code === 'UNABLE_TO_LOCK_ROW') return busy(NAME);
  if (OVERTAKEN.includes(code)) return overtaken();
  const field = fields?.join(', ') || 'a field';
  const reasons: Record<string, string> = {
    DUPLICATES_DETECTED: 'a duplicate rule says that this person is already there.',
    REQUIRED_FIELD_MISSING: `it needs a value for ${field}.`,
    STRING_TOO_LONG: `the text for ${field} is too long.`,
    INVALID_EMAIL_ADDRESS: 'the email address is not valid.',
  };
  return refusedRecord(NAME, reasons[code] ?? message);
}

export type SalesforceApi = <Body>(schema: z.ZodType<Body>, call: Call) => Promise<Body>;

export function salesforceApi(
  { address, clientId, clientSecret }: Extract<CrmCredentials, { kind: 'salesforce' }>,
  fetch: Fetch,
): SalesforceApi {
  const api = new VendorApi(fetch, {
    name: NAME,
    domain: 'salesforce.com',
    async signIn(api, signal) {
      const body = new URLSearchParams({
        grant_type: 'client_credentials',
        client_id: clientId,
        client_secret: clientSecret,
      });
      const reply = await api.requestToken(`${new URL(address).origin}/services/oauth2/token`, {
        body,
        signal,
      });
      const session = api.read(tokenSchema.extend({ instance_url: z.url() }), reply);
      return { origin: new URL(session.instance_url).origin, token: session.access_token };
    },
    refusesToken: (reply) => reply.status === 401,
  });

  return async (schema, call) => {
    // A duplicate rule that only alerts would refuse the save too. One that blocks still does.
    const headers = { ...call.headers, 'sforce-duplicate-rule-header': 'allowSave=true' };
    const reply = await api.call({ ...call, headers });
    if (reply.status < 300) return api.read(schema, reply);
    if (reply.status === 412) throw overtaken();
    const error = errorsSchema.safeParse(reply.body).data?.[0];
    if (!error) throw unexpectedReply(NAME, reply.status);
    const isAboutRecord = /^(REQUEST_LIMIT_EXCEEDED|INSUFFICIENT_ACCESS)/.test(error.errorCode);
    throw reply.status === 403 && !isAboutRecord
      ? notPermitted(NAME, error.message)
      : explain(error.errorCode, error);
  };
}
