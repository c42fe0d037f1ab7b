import { DEFAULT_CRM_FIELD_MAPS } from '@lead-capture/core';
import { afterEach, describe, expect, test } from 'vitest';
import { CrmPusher } from '../../src/crm/crmPusher';
import { eloquaModel } from '../support/crm/eloquaModel';
import { failure, marketoModel } from '../support/crm/marketoModel';
import { createCrmRig, VENDORS, type CrmRig } from '../support/crm/rig';
import { salesforceModel } from '../support/crm/salesforceModel';

let rig: CrmRig;
afterEach(() => rig.close());

const failed = (reason: string) => ({ crmStatus: 'failed', crmReason: expect.stringContaining(reason) });
const saveMap = (changes: object) =>
  rig.call(rig.team.admin, 'PUT', `/crm/connections/${rig.connection.id}/field-map`, {
    ...rig.connection.fieldMap,
    ...changes,
  });
const testConnection = async () =>
  (await rig.call(rig.team.admin, 'POST', `/crm/connections/${rig.connection.id}/test`)).json();

/** The CRM carries out the next write, and its answer is lost. */
async function pushUnanswered() {
  const stopping = new AbortController();
  void rig.crm.swallowWrites().then(() => stopping.abort());
  await new CrmPusher(rig.context, stopping.signal).pushNext(rig.connection.id);
  rig.crm.account.swallowReplies = false;
  rig.skipMinutes(1);
}

describe.each(VENDORS)('%s', (name, model) => {
  test('keeps its token between pushes, and renews it once it has expired', async () => {
    rig = await createCrmRig(model);
    const { account } = rig.crm;
    await rig.push({ email: 'a@x.example' });
    const { signIns } = account;
    await rig.push({ email: 'b@x.example' });
    account.tokens.clear();

    const lead = await rig.push({ email: "o'neil@x.example" });

    expect(account.signIns).toBe(signIns + 1);
    expect(lead).toMatchObject({
      crmStatus: 'pushed',
      crmExternalId: String(account.records[2]![model.fields.id]),
    });
  });

  test("refused credentials are shown with the CRM's own reason", async () => {
    rig = await createCrmRig(model);
    await rig.push();
    rig.crm.account.revoked = true;

    expect(await rig.push({ email: 'b@x.example' })).toMatchObject(failed(`${name} refused the credentials`));
    const reply = await rig.call(rig.team.admin, 'POST', '/crm/connections', model.credentials);
    expect(reply.json().message).toMatch(new RegExp(`${name} says: “.*credentials`));
  });

  test('a refused record fails alone, with its field named', async () => {
    rig = await createCrmRig(model);
    const long = await rig.capture(rig.event, { email: 'a@x.example', jobTitle: 'x'.repeat(300) });

    expect((await rig.push()).crmStatus).toBe('pushed');
    expect((await rig.read(long)).crmReason).toMatch(/title/i);
    expect(rig.crm.account.records).toHaveLength(1);
  });

  test('a rate limit is temporary', async () => {
    rig = await createCrmRig(model);
    rig.crm.account.rateLimited = true;

    expect(await rig.push()).toMatchObject({
      crmStatus: 'pending',
      crmReason: expect.stringContaining('busy'),
    });
  });

  test('after a lost answer the retry makes no second record and no second block', async () => {
    rig = await createCrmRig(model);
    const lead = await rig.capture(rig.event, { email: "o'neil@x.example", notes: 'Said hi' });
    await pushUnanswered();
    expect((await rig.read(lead)).crmReason).toContain(`${name} did not answer in time.`);

    expect((await rig.pushEdit(lead, { notes: 'Wants a demo' })).crmStatus).toBe('pushed');
    expect(rig.crm.account.records).toHaveLength(1);
    expect(String(rig.crm.account.records[0]![model.fields.notes]).match(/Notes: .*/g)).toEqual([
      'Notes: Wants a demo',
    ]);
  });

  test('a map is refused if it names a field that the CRM lacks, or the address', async () => {
    rig = await createCrmRig(model);

    expect((await saveMap({ score: 'Shoe_size' })).json().message).toContain(
      'no writable field named Shoe_size',
    );
    expect((await saveMap({ website: model.fields.email })).json().message).toContain('No part can go to');
  });
});

test.each([marketoModel, eloquaModel])('$credentials.kind needs an email address', async (model) => {
  rig = await createCrmRig(model);

  expect(await rig.push({ email: '' })).toMatchObject(failed('needs an email address'));
});

test.each(['lastName', 'company'])('Salesforce refuses a map without %s', async (part) => {
  rig = await createCrmRig(salesforceModel);
  const reply = await saveMap({ [part]: '' });

  expect([reply.statusCode, reply.json().message]).toEqual([422, expect.stringContaining('on every lead')]);
  expect((await testConnection()).fieldMap).toEqual(DEFAULT_CRM_FIELD_MAPS.salesforce);
});

test('Salesforce gets a placeholder company, which gives way to a real one', async () => {
  rig = await createCrmRig(salesforceModel);
  await rig.push({ company: '' });
  expect(rig.crm.account.records).toMatchObject([{ Company: '[not provided]' }]);

  await rig.push({ company: 'Fabrikam' }, await rig.addEvent());

  expect(rig.crm.account.records).toMatchObject([{ Company: 'Fabrikam' }]);
});

test.each(['Description', ''])(
  'with the conversation in "%s", Salesforce finds what an unanswered try made of a lead without an address',
  async (notes) => {
    rig = await createCrmRig(salesforceModel);
    await saveMap({ notes });
    const details = { email: '', lastName: "O'Neil\\ x' OR Name != '" };
    const lead = await rig.capture(rig.event, details);
    await pushUnanswered();
    await rig.pushLeads();
    expect(rig.crm.account.records).toMatchObject([{ Id: (await rig.read(lead)).crmExternalId }]);

    await rig.push(details, await rig.addEvent());
    expect(rig.crm.account.records).toHaveLength(2);
  },
);

test('Salesforce explains a duplicate rule that blocks', async () => {
  rig = await createCrmRig(salesforceModel);

  expect(await rig.push({ company: 'Blocked Twin' })).toMatchObject(failed('a duplicate rule'));
});

test.each([
  ['Contact', [404, [{ errorCode: 'NOT_FOUND', message: 'No such resource' }]], 'read and edit Contacts'],
  ['Lead', [200, { fields: [{ name: 'LastName', length: 80, updateable: true }] }], 'Email Opt Out'],
])(
  'without enough access to a %s nothing is pushed to Salesforce, and Test says why',
  async (object, reply, reason) => {
    rig = await createCrmRig(salesforceModel);
    rig.crm.account.intercept = ({ route }) => (route.endsWith(`${object}/describe`) ? reply : undefined);

    expect(await rig.push()).toMatchObject(failed(reason));
    expect((await testConnection()).lastError).toContain(reason);
    expect(rig.crm.account.records).toEqual([]);
  },
);

test('what someone saves in Salesforce during a push stays', async () => {
  rig = await createCrmRig(salesforceModel);
  const record = rig.crm.add({ Email: 'lena@x.example', LastName: 'Berg', Description: 'Old' });
  rig.crm.account.intercept = ({ route }) => {
    if (route.startsWith('PATCH'))
      Object.assign(record, { Description: 'Old and new', LastModifiedDate: '2027-02-01T00:00:00.000+0000' });
  };
  const lead = await rig.push();
  expect(lead.crmStatus).toBe('pending');

  rig.crm.account.intercept = undefined;
  rig.skipMinutes(1);
  await rig.pushLeads();

  expect(record.Description).toMatch(/^Old and new\n\n\[Lead Capture/);
});

test('a token is not sent to an address outside the vendor, even if the vendor names it', async () => {
  rig = await createCrmRig(salesforceModel);
  rig.crm.account.intercept = () => [
    200,
    { access_token: 'token', instance_url: 'https://elsewhere.example' },
  ];

  expect(await rig.push()).toMatchObject(failed('Salesforce named an address outside salesforce.com.'));
});

test.each([
  ['602', 'Access token expired'],
  ['500', 'Internal error'],
])("Marketo's error %s only delays the queue", async (code, message) => {
  rig = await createCrmRig(marketoModel);
  rig.crm.account.intercept = ({ route }) => (route.includes('/rest/') ? failure(code, message) : undefined);
  const lead = await rig.push();
  expect(lead.crmStatus).toBe('pending');

  rig.crm.account.intercept = undefined;
  rig.skipMinutes(1);
  await rig.pushLeads();

  expect(await rig.timelineOf(lead)).toEqual(['crmPushed']);
});

test('Marketo takes full batches of the longest notes, and no company is changed there', async () => {
  rig = await createCrmRig(marketoModel);
  for (let n = 0; n < 25; n++)
    await rig.capture(rig.event, { email: `${n}@x.example`, notes: 'word "ü"\n'.repeat(3300) });

  await rig.pushEdit(await rig.push(), { company: 'Contoso' });

  expect(rig.crm.account.records.map(({ company }) => company)).toEqual(Array(26).fill('Fabrikam'));
});

test('Eloqua is searched before anything is created, and keeps the custom fields that are not ours', async () => {
  rig = await createCrmRig(eloquaModel);
  await saveMap({ notes: '100200' });
  const fieldValues = [
    { id: '100200', value: 'Old note' },
    { id: '100201', value: '14' },
  ];
  rig.crm.add({ emailAddress: 'lena@x.example', lastName: 'Berg', fieldValues });
  rig.crm.account.intercept = ({ route }) =>
    route.endsWith('/data/contact') ? [500, 'A second create'] : undefined;

  await rig.push();

  expect(rig.crm.account.records[0]!.fieldValues).toMatchObject([
    { id: '100201', value: '14' },
    { id: '100200', value: expect.stringMatching(/^Old note\n\n\[Lead Capture/) },
  ]);
});

test('a conversation that Eloqua drops fails the push', async () => {
  rig = await createCrmRig(eloquaModel);
  rig.crm.account.intercept = ({ route }) =>
    route.endsWith('/data/contact') ? [201, { id: '1' }] : undefined;

  expect(await rig.push()).toMatchObject(failed('did not keep the conversation'));
});
