import type { Account, VendorModel, VendorReply } from './loopbackCrm';

const BASE = 'secure.p03.eloqua.com';
const API = `${BASE}/api/REST/1.0`;

const FIELDS = [
  { id: '100044', internalName: 'C_Lead_Source___Original1', dataType: 'text' },
  { id: '100200', internalName: 'C_Event_Notes1', dataType: 'largeText' },
  { id: '100201', internalName: 'C_Event_Score1', dataType: 'number' },
];

const violation = (status: number, property: string, type: string): VendorReply => [
  status,
  [{ type: 'ObjectValidationError', property, requirement: { type } }],
];

/** An update replaces the whole contact, the harshest reading of the reference. */
function save(contact: Record<string, unknown>, account: Account, id?: string): VendorReply {
  if (String(contact.title).length > 100) return violation(400, 'title', 'ValidTextLengthRequirement');
  if (account.records.some((record) => record.emailAddress === contact.emailAddress && record.id !== id)) {
    return violation(409, 'emailAddress', 'UniquenessRequirement');
  }
  const saved = {
    isSubscribed: 'true',
    ...contact,
    type: 'Contact',
    id: id ?? String(account.records.length + 1),
  };
  account.records[Number(saved.id) - 1] = saved;
  return [id ? 200 : 201, saved];
}

export const eloquaModel: VendorModel = {
  credentials: {
    kind: 'eloqua',
    site: 'Acme',
    username: 'api.user',
    password: 'pass word',
    clientId: 'key',
    clientSecret: 'top-secret',
  },
  fields: {
    id: 'id',
    email: 'emailAddress',
    jobTitle: 'title',
    phone: 'businessPhone',
    firstName: 'firstName',
    lastName: 'lastName',
    notes: 'description',
    optOut: 'isSubscribed',
  },
  optedOut: 'false',
  add: (account, values) => save(values, account)[1] as Record<string, unknown>,
  answer(request, account) {
    const { route, query, headers, text } = request;
    if (route === 'POST login.eloqua.com/auth/oauth2/token') {
      const { grant_type, username, password } = JSON.parse(text);
      const known = grant_type === 'password' && username === 'Acme\\api.user' && password === 'pass word';
      if (account.revoked || !known || headers.authorization !== `Basic ${btoa('key:top-secret')}`) {
        return [400, { error: 'invalid_grant', error_description: 'The credentials are invalid.' }];
      }
      return [200, { access_token: account.issueToken(), token_type: 'bearer', expires_in: 28_800 }];
    }
    if (route === 'GET login.eloqua.com/id') {
      return [200, account.accepts(request) ? { urls: { base: `https://${BASE}` } } : 'Not authenticated.'];
    }
    if (!account.accepts(request)) return [401, 'Not authenticated.'];
    if (account.rateLimited) return [429, 'Too Many Requests'];
    if (route === `GET ${API}/assets/contact/fields`) return [200, { elements: FIELDS }];
    if (route === `POST ${API}/data/contact`) return save(JSON.parse(text), account);
    if (route.startsWith(`PUT ${API}/data/contact/`))
      return save(JSON.parse(text), account, route.split('/').at(-1));
    const asked = account.records.find(({ id }) => route === `GET ${API}/data/contact/${id}`);
    if (asked) return [200, asked];
    if (route !== `GET ${API}/data/contacts`) return [404, 'The requested resource was not found.'];
    const [, term] = /^emailAddress='([^']*)'$/.exec(query.get('search')!)!;
    const pattern = new RegExp(`^${term!.replace(/[^\w*]/g, '\\$&').replaceAll('*', '.*')}$`, 'i');
    return [200, { elements: account.records.filter((record) => pattern.test(String(record.emailAddress))) }];
  },
};
