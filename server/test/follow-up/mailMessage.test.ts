import { randomUUID } from 'node:crypto';
import type { EventSettings, Lead } from '@lead-capture/core';
import { afterEach, beforeEach, expect, test } from 'vitest';
import { saveEmailTemplate } from '../../src/settings/emailTemplates';
import { addLink } from '../../src/settings/literature';
import { createFollowUpRig, PUBLIC_URL, type FollowUpRig } from '../support/followUp';
import { startMailServer, type MailServer } from '../support/mailServer';

const LENA = 'lena@fabrikam.example';

let smtp: MailServer;
let rig: FollowUpRig;

beforeEach(async () => {
  smtp = await startMailServer();
  rig = await createFollowUpRig({ context: { mailSender: smtp.createSender() } });
});
afterEach(async () => {
  await rig.close();
  await smtp.close();
});

async function mailTo(changes: Partial<Lead> = {}, settings: Partial<EventSettings> = {}) {
  await rig.capture(await rig.addEvent(settings), {
    email: LENA,
    lastName: 'Berg',
    consentEmail: true,
    ...changes,
  });
  await rig.sendMail();
  return (await smtp.messages()).at(-1)!;
}

const withTemplate = async (subject: string, body: string) => ({
  emailTemplateId: (
    await saveEmailTemplate(rig.context, rig.team.orgId, randomUUID(), { name: 'Ours', subject, body })
  ).id,
});

test("the message is branded, has the one-click headers, and keeps the lead's text as text", async () => {
  const mail = await mailTo({ firstName: '<script>x</script>\r\nBcc: thief@example.com' });

  expect(mail.from!.value).toEqual([{ name: 'Northwind', address: 'hello@northwind.example' }]);
  expect(mail.subject).toBe('Thank you for visiting us at Spring Expo');
  expect(mail.text).toContain('Hello <script>x</script>');
  expect(mail.html).toContain('Hello &lt;script&gt;x&lt;/script&gt;');
  expect(mail.html).toContain('#346556');
  expect(mail.headerLines.map((header) => header.line)).toEqual(
    expect.arrayContaining([
      expect.stringMatching(
        /^List-Unsubscribe: <https:\/\/leads.example.com\/email\/unsubscribe\/[\w-]{22}>$/,
      ),
      'List-Unsubscribe-Post: List-Unsubscribe=One-Click',
    ]),
  );
  expect(smtp.recipients()).toEqual([LENA]);
});

test("the event's template is filled, and only its own web addresses become links", async () => {
  const body =
    'Hi {{firstName}} {{lastName}} of {{company}},\n\nSee www.northwind.com/a?b=1&c=2. {{staffName}}';
  const mail = await mailTo(
    { firstName: '', company: 'evil.com' },
    await withTemplate('{{firstName}}, for {{company}}', body),
  );

  expect(mail.subject).toBe('For evil.com');
  expect(mail.text).toMatch(/^Hi Berg of evil.com,\n\nSee www.northwind.com\/a\?b=1&c=2. Sam Staff/);
  expect(mail.html).toContain('<a href="http://www.northwind.com/a?b=1&amp;c=2"');
  expect(mail.html).toContain('Berg of evil.com,');
});

// One dot on a clear ground.
const LOGOS = {
  white:
    'iVBORw0KGgoAAAANSUhEUgAAAAMAAAADCAYAAABWKLW/AAAAEElEQVR4nGNgQAf/gQBDEABN2QP96xjvoQAAAABJRU5ErkJggg==',
  black: 'iVBORw0KGgoAAAANSUhEUgAAAAMAAAADCAYAAABWKLW/AAAAD0lEQVR4nGNgwAL+Y4gAABIVAQBEd5P+AAAAAElFTkSuQmCC',
};

test.each([
  ['white', true],
  ['black', false],
] as const)('a %s logo has a dark ground: %s', async (colour, isDark) => {
  const png = Buffer.from(LOGOS[colour], 'base64');
  const { logoUrl } = (await rig.call(rig.team.admin, 'PUT', '/branding/logo', png)).json();

  const { html } = await mailTo();

  expect(html).toContain(`<img src="${PUBLIC_URL}${logoUrl}" alt="Northwind"`);
  expect(String(html).includes('background:#1c1c1e')).toBe(isDark);
});

test('replies go to whoever met the visitor, unless they were removed', async () => {
  expect((await mailTo()).replyTo!.value).toEqual([{ name: 'Sam Staff', address: rig.team.staff.email }]);

  await rig.call(rig.team.admin, 'DELETE', `/users/${rig.team.staff.id}`);

  expect((await mailTo({}, { staffIds: [] })).replyTo).toBeUndefined();
});

test('the foot has the postal address and links the privacy notice', async () => {
  const privacyUrl = 'https://northwind.example/privacy';
  const branding = {
    primaryColor: '#346556',
    senderName: 'Northwind',
    postalAddress: '1 Quay <St>\nHull',
    privacyUrl,
  };
  await rig.call(rig.team.admin, 'PUT', '/branding', branding);

  const { text, html } = await mailTo();

  expect(text).toMatch(
    /1 Quay <St>\nHull\nUnsubscribe: .*\nPrivacy notice: https:\/\/northwind.example\/privacy/,
  );
  expect(html).toContain('1 Quay &lt;St&gt;<br>Hull');
  expect(html).toContain(`<a href="${privacyUrl}"`);
});

test("only the lead's literature is sent, under its present title", async () => {
  const ids = [];
  for (const title of ['Brochure', 'Prices', 'Internal'])
    ids.push((await addLink(rig.context, rig.team.orgId, { title, url: 'https://northwind.example' })).id);
  await rig.call(rig.team.admin, 'PATCH', `/literature/${ids[0]}`, { title: 'Catalogue' });
  const titlesFor = async (literatureIds: string[] | null) =>
    (await mailTo({ literatureIds }, { literatureIds: ids.slice(0, 2) })).text!.match(/.+(?=\n\S+\/r\/)/g);

  expect(await titlesFor([ids[0], ids[2]])).toEqual(['Catalogue']);
  expect(await titlesFor([])).toBeNull();
  expect(await titlesFor(null)).toEqual(['Catalogue', 'Prices']);
});

test("a test goes to the admin and tracks nothing, or gives the mail server's reason", async () => {
  const sendTest = () =>
    rig.call(rig.team.admin, 'POST', '/email/test', {
      subject: 'For {{company}}',
      body: 'From {{staffName}}',
    });
  await sendTest();

  const [mail] = await smtp.messages();
  expect([smtp.recipients(), mail!.subject]).toEqual([[rig.team.admin.email], 'Test: For Example Ltd']);
  expect(mail!.html).toContain('From Ada Admin');
  expect(mail!.html).not.toContain('/email/');

  smtp.behaviour.refuseSender = '553 5.7.1 Sender not verified';
  expect((await sendTest()).json().message).toContain('Sender not verified');
});
