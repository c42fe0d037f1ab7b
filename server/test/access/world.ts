import { randomUUID } from 'node:crypto';
import { DEFAULT_EMAIL_TEMPLATE } from '@lead-capture/core';
import { MailQueue } from '../../src/mail/mailQueue';
import { saveEmailTemplate } from '../../src/settings/emailTemplates';
import { addPdf } from '../../src/settings/literature';
import { storeWithFollowUp } from '../support/followUp';
import { SAMPLE_PNG, samplePdf } from '../support/sampleFiles';
import { aLead, seedEvent, seedTeam, seedUser } from '../support/seed';
import type { TestServer } from '../support/testServer';

/** In the name of the event, the lead and the attendee. */
export const EVENT_SECRET = 'kestrel';
/** In the organisation's name, addresses and library. */
export const ORGANISATION_SECRET = 'northwind';

export const JPEG = { jpeg: Buffer.from([0xff, 0xd8, 0xff, 0xe0, 0xff, 0xd9]).toString('base64') };
export const ATTENDEES = Buffer.from(`Badge ID,Last name\n1001,${EVENT_SECRET}\n`);
export const crmCredentials = (account: string) => ({
  kind: 'salesforce',
  address: `https://${account}.my.salesforce.com`,
  clientId: 'id',
  clientSecret: 'secret',
});

export type World = Awaited<ReturnType<typeof seedWorld>>;

/** An organisation that has one of everything, and each kind of caller. */
export async function seedWorld({ context, call }: TestServer) {
  const { db } = context;
  const domain = `${randomUUID()}.example`;
  const team = await seedTeam(context, ORGANISATION_SECRET, `${ORGANISATION_SECRET}.${domain}`);
  const { orgId, admin, staff, viewer } = team;
  const addStaff = (name: string) =>
    seedUser(context, orgId, 'staff', `${name}@${ORGANISATION_SECRET}.${domain}`);
  const [unassigned, removed, spareUser] = [
    await addStaff('una'),
    await addStaff('rex'),
    await addStaff('sue'),
  ];
  const asAdmin = async (method: 'POST' | 'PUT', url: string, body: object) =>
    (await call(admin, method, url, body)).json();

  const pdf = await addPdf(context, orgId, ORGANISATION_SECRET, samplePdf());
  const crm = await asAdmin('POST', '/crm/connections', crmCredentials(ORGANISATION_SECRET));
  const event = await seedEvent(context, team, {
    name: EVENT_SECRET,
    literatureIds: [pdf.id],
    crmConnectionId: crm.id,
    staffIds: [staff.id, viewer.id, removed.id],
  });
  await asAdmin('PUT', `/events/${event.id}/attendees?badgeId=0&lastName=1`, ATTENDEES);
  const lead = aLead({
    eventId: event.id,
    capturedBy: staff.id,
    lastName: EVENT_SECRET,
    email: `lena@${domain}`,
    consentEmail: true,
    cardImageId: randomUUID(),
  });
  const [stored] = await storeWithFollowUp(context, orgId, [lead]);
  await call(staff, 'PUT', `/card-images/${lead.cardImageId}`, JPEG);
  await new MailQueue(context).sendNext();
  await call(admin, 'DELETE', `/users/${removed.id}`);

  const passkeyId = randomUUID();
  const passkey = {
    name: ORGANISATION_SECRET,
    credentialId: passkeyId,
    publicKey: '',
    counter: 0,
    createdAt: 0,
  };
  await db
    .insertInto('passkeys')
    .values({ ...passkey, id: passkeyId, userId: staff.id })
    .execute();
  const email = await db
    .selectFrom('emailSends')
    .select(['id', 'token'])
    .where('orgId', '=', orgId)
    .executeTakeFirstOrThrow();
  const link = await db
    .selectFrom('trackedLinks')
    .select('token')
    .where('sendId', '=', email.id)
    .executeTakeFirstOrThrow();
  const outsider = (await seedTeam(context, 'Contoso', `contoso.${domain}`)).admin;

  return {
    orgId,
    callers: { nobody: null, removed, outsider, unassigned, viewer, staff, admin },
    event,
    lead: stored!,
    crm,
    pdf,
    passkeyId,
    emailToken: email.token,
    linkToken: link.token,
    logoUrl: (await asAdmin('PUT', '/branding/logo', SAMPLE_PNG)).logoUrl as string,
    spareUser,
    draftEvent: await seedEvent(context, team, { name: EVENT_SECRET, state: 'draft' }),
    sparePdf: await addPdf(context, orgId, ORGANISATION_SECRET, samplePdf()),
    spareTemplate: await saveEmailTemplate(context, orgId, randomUUID(), {
      ...DEFAULT_EMAIL_TEMPLATE,
      name: ORGANISATION_SECRET,
    }),
  };
}
