import type { Account, VendorModel, VendorReply } from './loopbackCrm';

const HOST = '123-abc-456.mktorest.com';
const FIELDS = [
  'email',
  'firstName',
  'lastName',
  'company',
  'title',
  'phone',
  'website',
  'mktoPersonNotes',
  'leadSource',
  'unsubscribed',
];

const success = (result: unknown[]): VendorReply => [200, { requestId: 'e42b#1', success: true, result }];

export const failure = (code: string, message: string): VendorReply => [
  200,
  { requestId: 'e42b#1', success: false, errors: [{ code, message }] },
];

const skipped = (code: string, message: string) => ({ status: 'skipped', reasons: [{ code, message }] });

function add(account: Account, values: Record<string, unknown>) {
  const person = { unsubscribed: false, ...values, id: account.records.length + 1 };
  account.records.push(person);
  return person;
}

function save(action: string, lookupField: string, person: Record<string, unknown>, account: Account) {
  const unknown = Object.keys(person).find((field) => !FIELDS.includes(field) && field !== lookupField);
  if (unknown) return skipped('1006', `Field '${unknown}' not found`);
  if (String(person.title).length > 255) return skipped('1003', "Invalid value for field 'title'");
  if (Buffer.byteLength(String(person.mktoPersonNotes)) > 30_000) return skipped('1003', 'Invalid value');
  const [existing, another] = account.records.filter((record) => record[lookupField] === person[lookupField]);
  if (existing && action === 'createOnly') return skipped('1005', 'Lead already exists');
  if (another) return skipped('1007', 'Multiple leads match the lookup criteria');
  if (existing) return { id: Object.assign(existing, person).id, status: 'updated' };
  return action === 'updateOnly'
    ? skipped('1004', 'Lead not found')
    : { id: add(account, person).id, status: 'created' };
}

function find(query: URLSearchParams, account: Account) {
  const values = query.get('filterValues')!.split(',');
  return account.records
    .filter((record) => values.includes(String(record[query.get('filterType')!]).toLowerCase()))
    .map((record) =>
      Object.fromEntries(
        query
          .get('fields')!
          .split(',')
          .map((field) => [field, record[field] ?? null]),
      ),
    );
}

export const marketoModel: VendorModel = {
  credentials: {
    kind: 'marketo',
    address: 'https://123-ABC-456.mktorest.com/rest',
    clientId: 'key',
    clientSecret: 'top-secret',
  },
  fields: {
    id: 'id',
    email: 'email',
    jobTitle: 'title',
    phone: 'phone',
    firstName: 'firstName',
    lastName: 'lastName',
    notes: 'mktoPersonNotes',
    optOut: 'unsubscribed',
  },
  optedOut: true,
  add,
  answer(request, account) {
    const { route, query, text } = request;
    if (route === `GET ${HOST}/identity/oauth/token`) {
      if (
        account.revoked ||
        `${query}` !== 'grant_type=client_credentials&client_id=key&client_secret=top-secret'
      ) {
        return [401, { error: 'invalid_client', error_description: 'Bad client credentials' }];
      }
      return [200, { access_token: account.issueToken(), token_type: 'bearer', expires_in: 3599 }];
    }
    if (Buffer.byteLength(text) > 1024 * 1024) return [413, 'Request Entity Too Large'];
    if (!account.accepts(request)) return failure('602', 'Access token expired');
    if (account.rateLimited) return failure('606', "Max rate limit '100' exceeded with in '20' secs");
    switch (route) {
      case `GET ${HOST}/rest/v1/leads/describe.json`:
        return success(
          FIELDS.map((name, id) => ({
            id,
            length: name === 'mktoPersonNotes' ? undefined : 255,
            rest: { name, readOnly: false },
          })),
        );
      case `GET ${HOST}/rest/v1/leads.json`:
        return success(find(query, account));
      case `POST ${HOST}/rest/v1/leads.json`: {
        const { action, lookupField, input } = JSON.parse(text);
        return success(
          input.map((person: Record<string, unknown>) => save(action, lookupField, person, account)),
        );
      }
      default:
        return failure('610', 'Requested resource not found');
    }
  },
};
