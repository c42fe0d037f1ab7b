import { expect, test } from 'vitest';
import { crmCredentialsSchema, fillTemplate, testEmailSchema } from '../src';

const values = {
  firstName: 'Lena',
  lastName: 'Berg',
  company: 'Fabrikam',
  eventName: 'Spring Expo',
  staffName: 'Sam',
};

test('merge tags are filled once, and values stay as they are', () => {
  const template = '{{ firstName }} of {{company}} at {{eventName}} {{other}}';

  expect(fillTemplate(template, { ...values, firstName: '{{company}} $&' })).toBe(
    '{{company}} $& of Fabrikam at Spring Expo {{other}}',
  );
});

test.each([
  ['Hi {{firstName}},\n\nThanks.', 'Hi,\n\nThanks.'],
  ['Dear {{firstName}},', 'Hello,'],
  ['Thanks for coming, {{firstName}}!', 'Thanks for coming!'],
  ['{{firstName}}, your brochure', 'Your brochure'],
  ['{{firstName}},\n\nThanks.', 'Thanks.'],
  ['How we can help {{company}}', 'How we can help your company'],
])('%j reads well without a first name or company', (template, expected) => {
  expect(fillTemplate(template, { ...values, firstName: '', company: '' })).toBe(expected);
});

test.each([
  ['Hello {firstName},', '{firstName} is not a merge tag'],
  ['Hello { staffname }', '{ staffname } is not a merge tag'],
  ['Hello {{lastname}}', '{{lastname}} is not a merge tag'],
  ['Dear {{firstName}} {{lastName}}, use the code {SPRING}. {{staffName}}', undefined],
])('the template %j gives the error %j', (body, error) => {
  expect(testEmailSchema.safeParse({ subject: 'Hi', body }).error?.issues[0]?.message.split('. Use')[0]).toBe(
    error,
  );
});

test.each([
  ['salesforce', 'https://acme.my.salesforce.com', true],
  ['salesforce', 'https://acme--test.sandbox.my.salesforce.com/', true],
  ['marketo', 'https://123-ABC-456.mktorest.com/rest', true],
  ['salesforce', 'http://acme.my.salesforce.com', false],
  ['salesforce', 'https://login.salesforce.com', false],
  ['salesforce', 'https://acme.my.salesforce.com.example', false],
  ['salesforce', 'https://acme.my.salesforce.com@example.com', false],
  ['salesforce', 'https://example.com/.my.salesforce.com', false],
  ['salesforce', 'https://example.com\\.my.salesforce.com', false],
  ['salesforce', 'https://acme.my.salesforce.com:8443', false],
  ['marketo', 'https://notmktorest.com', false],
  ['marketo', 'https://acme.my.salesforce.com', false],
])('as the address of %s, %s is allowed: %s', (kind, address, allowed) => {
  const { success } = crmCredentialsSchema.safeParse({ kind, address, clientId: 'a', clientSecret: 'b' });
  expect(success).toBe(allowed);
});
