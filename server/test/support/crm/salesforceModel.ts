import type { Account, VendorModel, VendorReply, VendorRequest } from './loopbackCrm';

const HOST = 'acme.my.salesforce.com';
const DATA = `${HOST}/services/data/v62.0`;
const CONTACT_FIELDS: Record<string, number> = {
  FirstName: 40,
  LastName: 80,
  Title: 128,
  Email: 80,
  Phone: 40,
  Description: 32_000,
  LeadSource: 255,
  HasOptedOutOfEmail: 0,
};
const LENGTHS: Record<string, Record<string, number>> = {
  Contact: CONTACT_FIELDS,
  Lead: { ...CONTACT_FIELDS, Company: 255, Website: 255, Score__c: 0 },
};
const SYSTEM_FIELDS = ['Id', 'LastModifiedDate', 'IsConverted', 'ConvertedContactId'];

/** The owner that the org's assignment rule gives every lead that it sees. */
const ASSIGNED_OWNER = 'Inbound queue';

type Fields = Record<string, unknown>;

const failure = (status: number, errorCode: string, message: string): VendorReply => [
  status,
  [{ message, errorCode }],
];

const refused = (statusCode: string, message: string, fields: string[] = []) => ({
  success: false,
  errors: [{ statusCode, message, fields }],
});

/** Understands `IN`, `=` and `>=`, joined by OR or by AND. Text compares without case. */
function select(soql: string, records: Fields[]): Fields[] {
  const literal = String.raw`'(?:[^'\\]|\\.)*'`;
  const term = new RegExp(String.raw`(\w+) (IN|=|>=) (\((?:${literal},?)+\)|${literal}|null|[\dTZ:-]+)`, 'g');
  const where = /WHERE (.+) ORDER BY/.exec(soql)![1]!;
  const joints = where.replace(term, '');
  if (!/^(( OR )*|( AND )*)$/.test(joints)) throw new Error(`Malformed query: ${soql}`);
  const tests = [...where.matchAll(term)].map(([, field, operator, operand]) => {
    const values = new Set(
      operand!
        .match(new RegExp(literal, 'g'))
        ?.map((value) => value.slice(1, -1).replace(/\\(.)/g, '$1').toLowerCase()),
    );
    return ({ [field!]: value }: Fields) => {
      if (operator === '>=') return (value as number) >= Date.parse(operand!);
      return operand === 'null' ? !value : values.has(String(value).toLowerCase());
    };
  });
  return records.filter((record) => tests[joints.includes('OR') ? 'some' : 'every']((test) => test(record)));
}

/** Give `type: 'Contact'` for a contact. */
function add(account: Account, { type = 'Lead', ...values }: Fields): Fields {
  const Id = `${type === 'Lead' ? '00Q' : '003'}${String(account.records.length + 1).padStart(15, '0')}`;
  const times = { CreatedDate: Date.now(), LastModifiedDate: '2027-01-04T09:30:00.000+0000' };
  const record = { type, Id, IsConverted: false, HasOptedOutOfEmail: false, ...times, ...values };
  account.records.push(record);
  return record;
}

function refusalOf(type: string, fields: Fields, existing?: Fields) {
  const required = type === 'Lead' ? ['LastName', 'Company'] : ['LastName'];
  const missing = required.filter((field) => !{ ...existing, ...fields }[field]);
  const unknown = Object.keys(fields).filter((field) => !(field in LENGTHS[type]!));
  const long = Object.keys(fields).filter(
    (field) => String(fields[field]).length > (LENGTHS[type]![field] || 18),
  );
  if (unknown.length > 0) return refused('INVALID_FIELD', `No such column '${unknown}' on ${type}`);
  if (missing.length > 0) return refused('REQUIRED_FIELD_MISSING', 'Required fields are missing', missing);
  if (long.length > 0) return refused('STRING_TOO_LONG', 'data value too large', long);
  if (existing?.IsConverted)
    return refused('CANNOT_UPDATE_CONVERTED_LEAD', 'cannot reference converted lead');
  return fields.Company === 'Blocked Twin'
    ? refused('DUPLICATES_DETECTED', 'Use one of these records?')
    : undefined;
}

const create = ({ attributes, ...fields }: Fields, account: Account) =>
  refusalOf('Lead', fields) ?? {
    id: add(account, { ...fields, OwnerId: ASSIGNED_OWNER }).Id,
    success: true,
    errors: [],
  };

function update(record: Fields, { headers, text }: VendorRequest): VendorReply {
  if (Date.parse(String(record.LastModifiedDate)) > Date.parse(headers['if-unmodified-since'] ?? ''))
    return [412, undefined];
  const fields = JSON.parse(text);
  const [error] = refusalOf(String(record.type), fields, record)?.errors ?? [];
  if (error) return [400, [{ ...error, errorCode: error.statusCode }]];
  Object.assign(record, fields);
  if (record.type === 'Lead' && headers['sforce-auto-assign'] !== 'FALSE') record.OwnerId = ASSIGNED_OWNER;
  return [204, undefined];
}

function query(soql: string, account: Account): VendorReply {
  const [, list, type] = /^SELECT (\S+) FROM (\w+)/.exec(soql)!;
  const columns = list!.split(',');
  const unknown = columns.find((column) => !SYSTEM_FIELDS.includes(column) && !(column in LENGTHS[type!]!));
  if (unknown) return failure(400, 'INVALID_FIELD', `No such column '${unknown}' on ${type}`);
  const records = select(
    soql,
    account.records.filter((record) => record.type === type),
  )
    .reverse()
    .map((record) => Object.fromEntries(columns.map((column) => [column, record[column] ?? null])));
  return [200, { totalSize: records.length, done: true, records }];
}

export const salesforceModel: VendorModel = {
  credentials: {
    kind: 'salesforce',
    address: `https://${HOST}`,
    clientId: 'key',
    clientSecret: 'top-secret',
  },
  fields: {
    id: 'Id',
    email: 'Email',
    firstName: 'FirstName',
    lastName: 'LastName',
    jobTitle: 'Title',
    phone: 'Phone',
    notes: 'Description',
    optOut: 'HasOptedOutOfEmail',
  },
  optedOut: true,
  add: (account, values) => add(account, { Company: 'Fabrikam GmbH', ...values }),
  answer(request, account) {
    const { route, text } = request;
    if (route === `POST ${HOST}/services/oauth2/token`) {
      if (
        account.revoked ||
        text !== 'grant_type=client_credentials&client_id=key&client_secret=top-secret'
      ) {
        return [400, { error: 'invalid_client', error_description: 'invalid client credentials' }];
      }
      return [
        200,
        { access_token: account.issueToken(), instance_url: `https://${HOST}`, token_type: 'Bearer' },
      ];
    }
    if (!account.accepts(request)) return failure(401, 'INVALID_SESSION_ID', 'Session expired or invalid');
    if (account.rateLimited) return failure(403, 'REQUEST_LIMIT_EXCEEDED', 'TotalRequests Limit exceeded.');
    const patched =
      route.startsWith('PATCH') &&
      account.records.find(({ type, Id }) => route === `PATCH ${DATA}/sobjects/${type}/${Id}`);
    if (patched) return update(patched, request);
    switch (route) {
      case `GET ${DATA}/sobjects/Lead/describe`:
      case `GET ${DATA}/sobjects/Contact/describe`: {
        const lengths = Object.entries(LENGTHS[route.split('/').at(-2)!]!);
        return [200, { fields: lengths.map(([name, length]) => ({ name, length, updateable: true })) }];
      }
      case `GET ${DATA}/query`:
        return query(request.query.get('q')!, account);
      case `POST ${DATA}/composite/sobjects`:
        return [200, JSON.parse(text).records.map((record: Fields) => create(record, account))];
      default:
        return failure(404, 'NOT_FOUND', 'The requested resource does not exist');
    }
  },
};
