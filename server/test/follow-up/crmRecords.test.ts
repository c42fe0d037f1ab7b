import { afterEach, beforeEach, describe, expect, test } from 'vitest';
import { createCrmRig, VENDORS, type CrmRig } from '../support/crm/rig';
import { salesforceModel } from '../support/crm/salesforceModel';

const LENA = 'lena@x.example';
const HISTORY = 'Months of notes.\r\nCall after the merger.';

let rig: CrmRig;
const records = () => rig.crm.account.records;
const notesIn = (text: unknown) => String(text).match(/(?<=Notes: ).*/g);
afterEach(() => rig.close());

describe.each(VENDORS)('%s', (name, model) => {
  const { email, firstName, lastName, jobTitle, phone, notes, optOut } = model.fields;
  const addLena = (values = {}) =>
    rig.crm.add({
      [email]: LENA,
      [firstName]: 'Lena',
      [lastName]: 'Müller',
      [jobTitle]: 'CTO',
      [notes]: HISTORY,
      ...values,
    });
  const isOptedOut = (index = 0) => records()[index]![optOut] === model.optedOut;
  beforeEach(async () => void (rig = await createCrmRig(model)));

  test('by default a new record gets the conversation and a lead source', async () => {
    await rig.push({
      capturedAt: Date.parse('2027-03-15T23:30:00Z'),
      answers: { [rig.budget.id]: ['Approved'] },
      score: 10,
      notes: 'Call in May',
      consentEmail: true,
    });

    expect(String(records()[0]![notes]).split('\n').slice(1, -1)).toEqual([
      'Spring Expo, 2027-03-16, met by Sam Staff',
      `Lena Berg, Fabrikam, ${LENA}`,
      'Score: 10',
      'Email consent: yes',
      'Budget: Approved',
      'Notes: Call in May',
    ]);
    expect(JSON.stringify(records())).toContain('Trade Show');
    expect(isOptedOut()).toBe(false);
  });

  test('a person whom it knows keeps everything, gains the blanks, and has one block for each lead', async () => {
    addLena();
    const lead = await rig.push({
      lastName: 'MULLER',
      jobTitle: 'Buyer',
      phone: '+4930123',
      notes: 'Said hi',
    });
    await rig.push({ lastName: 'Mueller', notes: 'Came again' }, await rig.addEvent());
    records()[0]![notes] += '\nPhoned her.';

    await rig.pushEdit(lead, { notes: 'Wants a demo', phone: '+4930999', email: 'other@x.example' });

    expect(records()).toMatchObject([
      { [email]: LENA, [lastName]: 'Müller', [jobTitle]: 'CTO', [phone]: '+4930123' },
    ]);
    const text = String(records()[0]![notes]);
    expect([text.startsWith(HISTORY), text.endsWith('Phoned her.')]).toEqual([true, true]);
    expect(notesIn(text)).toEqual(['Wants a demo', 'Came again']);
    expect(isOptedOut()).toBe(false);
  });

  test('on its own record a lead changes only what still holds the value that it sent', async () => {
    const lead = await rig.push({ jobTitle: 'Buyer', phone: '+4930123' });
    await rig.push({ lastName: 'BERG', phone: '+4930777' }, await rig.addEvent());
    records()[0]![jobTitle] = 'Head of Purchasing';

    await rig.pushEdit(lead, {
      jobTitle: 'Senior buyer',
      phone: '+4930999',
      email: 'l.berg@x.example',
      firstName: '',
    });

    expect(records()).toMatchObject([
      {
        [jobTitle]: 'Head of Purchasing',
        [phone]: '+4930999',
        [email]: 'l.berg@x.example',
        [firstName]: 'Lena',
        [lastName]: 'Berg',
      },
    ]);
  });

  test('a block in which someone typed stays, and a new one is added only for a change', async () => {
    const lead = await rig.push({ notes: 'Said hi' });
    const edited = String(records()[0]![notes]).replace('Said hi', 'Said hi (and ordered)');
    records()[0]![notes] = edited;

    await rig.call(rig.team.staff, 'POST', `/leads/${lead.id}/crm-push`);
    await rig.pushLeads();
    expect(records()[0]![notes]).toBe(edited);

    await rig.pushEdit(await rig.pushEdit(lead, { notes: 'Second' }), { notes: 'Third' });
    expect(notesIn(records()[0]![notes])).toEqual(['Said hi (and ordered)', 'Third']);
  });

  test('in a nearly full field only our own text is cut, and in a full one the push fails', async () => {
    const long = 'x'.repeat(name === 'Marketo' ? 29_500 : 31_500);
    addLena({ [notes]: long });
    await rig.push({ lastName: 'Müller', notes: 'ü'.repeat(2000) });
    const cut = String(records()[0]![notes]);
    expect([cut.startsWith(long), cut.slice(-70)]).toEqual([
      true,
      expect.stringContaining('the rest is in Lead Capture'),
    ]);

    const second = await rig.push({ lastName: 'Müller' }, await rig.addEvent());

    expect(second).toMatchObject({ crmStatus: 'failed', crmReason: expect.stringContaining('no room') });
    expect(records()[0]![notes]).toBe(cut);
  });

  test.each(['info@x.example', 'berg.family@x.example'])(
    'two people who share %s are both kept',
    async (address) => {
      const anna = await rig.push({ email: address, firstName: 'Anna', notes: 'Hers' });
      const karl = await rig.push({
        email: address,
        firstName: 'Karl',
        phone: '+4930123',
        notes: 'His',
        distinctFrom: [anna.id],
      });
      await rig.pushEdit(karl, { notes: 'His again' });

      expect(records()[0]).toMatchObject({ [firstName]: 'Anna' });
      expect(records()[0]![phone]).toBeUndefined();
      const expected = name === 'Salesforce' ? [['Hers'], ['His again']] : [['Hers', 'His again']];
      expect(records().map((record) => notesIn(record[notes]))).toEqual(expected);
    },
  );

  test.each([0, 1])(
    'merging leads pushed under two addresses gives no address two records (survivor %i)',
    async (index) => {
      const leads = [
        await rig.push({ email: 'work@x.example', notes: 'One' }),
        await rig.push({ email: 'home@x.example', notes: 'Two' }),
      ];

      await rig.merge(leads[1 - index]!, leads[index]!, { email: 'home@x.example', notes: 'One, two' });
      await rig.pushLeads();

      expect(records().map((record) => [record[email], notesIn(record[notes])])).toEqual([
        ['work@x.example', ['One']],
        ['home@x.example', ['One, two']],
      ]);
      expect((await rig.read(leads[index]!)).crmExternalId).toBe(leads[1]!.crmExternalId);
    },
  );

  test('a record created without consent is not mailable, and nothing clears an opt-out', async () => {
    await rig.pushEdit(await rig.push(), { consentEmail: true });
    addLena({ [email]: 'left@x.example', [optOut]: model.optedOut });
    await rig.push({ email: 'left@x.example', consentEmail: true });

    expect([isOptedOut(0), isOptedOut(1)]).toEqual([true, true]);
  });

  test.each([
    ['with auto-push off', () => rig.changeEvent(rig.event, { autoPush: false })],
    [
      'after its event has left the CRM',
      () => rig.changeEvent(rig.event, { crmConnectionId: null, autoPush: false }),
    ],
    ['after the lead was deleted', (lead) => rig.edit(lead, { deleted: true })],
  ])('an unsubscribe sets the opt-out %s', async (_, change) => {
    addLena();
    const lead = await rig.push({ lastName: 'Müller', consentEmail: true });
    await rig.sendMail();
    await change(lead);

    await rig.unsubscribe(lead);

    expect(isOptedOut()).toBe(true);
  });

  test("an id that is now a stranger's, as after connecting another account, is not written to", async () => {
    const lead = await rig.push();
    records().length = 0;
    const stranger = { ...rig.crm.add({ [email]: 'stranger@y.example' }) };

    await rig.pushEdit(lead, { notes: 'More' });

    expect(records()).toEqual([stranger, expect.objectContaining({ [email]: LENA })]);
  });
});

describe('only in Salesforce', () => {
  beforeEach(async () => void (rig = await createCrmRig(salesforceModel)));

  test('an update leaves the lead with its owner', async () => {
    const lead = await rig.push();
    records()[0]!.OwnerId = 'Rita Rep';

    await rig.pushEdit(lead, { jobTitle: 'Buyer' });

    expect(records()).toMatchObject([{ Title: 'Buyer', OwnerId: 'Rita Rep' }]);
  });

  test('a contact gets the block instead of a new lead', async () => {
    const contact = rig.crm.add({
      type: 'Contact',
      Email: 'Lena@X.example',
      LastName: 'Berg',
      Description: HISTORY,
    });

    const lead = await rig.push({ website: 'x.example', notes: 'Said hi' });

    expect(lead).toMatchObject({ crmStatus: 'pushed', crmExternalId: contact.Id });
    expect(records()).toMatchObject([
      { FirstName: 'Lena', Description: expect.stringMatching(/^Months.*Said hi/s) },
    ]);
  });

  test("a converted lead's pushes go to its contact", async () => {
    const lead = await rig.push({ jobTitle: 'Buyer', notes: 'Said hi' });
    const { Description, Title, LastName } = records()[0]!;
    const contact = rig.crm.add({ type: 'Contact', Email: 'new@x.example', LastName, Title, Description });
    Object.assign(records()[0]!, { IsConverted: true, ConvertedContactId: contact.Id });

    expect((await rig.pushEdit(lead, { jobTitle: 'CEO', notes: 'Ordered' })).crmExternalId).toBe(contact.Id);
    await rig.push({ notes: 'Came again' }, await rig.addEvent());

    expect(records()).toHaveLength(2);
    expect([contact.Email, contact.Title, notesIn(contact.Description)]).toEqual([
      'new@x.example',
      'Buyer',
      ['Ordered', 'Came again'],
    ]);
  });

  test("someone else's record under a shared mailbox is left alone", async () => {
    const colleague = { ...rig.crm.add({ Email: 'info@x.example', FirstName: 'Otto', LastName: 'Lund' }) };

    await rig.push({ email: 'info@x.example' });

    expect(records()).toEqual([colleague, expect.objectContaining({ LastName: 'Berg' })]);
  });

  test.each([
    ['Merge', 1],
    ['Keep both', 2],
  ])('a similar name at one address waits for the prompt: %s', async (answer, count) => {
    const robert = await rig.push({ firstName: 'Robert' });
    const bob = await rig.push({ firstName: 'Bob' });
    expect(bob).toMatchObject({ crmStatus: 'pending', crmReason: expect.stringContaining('Keep both') });

    await (answer === 'Merge' ? rig.merge(robert, bob) : rig.edit(robert, { distinctFrom: [bob.id] }));
    await rig.pushLeads();

    expect((await rig.read(bob)).crmStatus).toBe('pushed');
    expect(records()).toHaveLength(count);
  });
});
