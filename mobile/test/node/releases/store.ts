// Stores a server database and a device database of this release, for later releases to open.
// Run it once for each release: npx tsx mobile/test/node/releases/store.ts
import { randomUUID } from 'node:crypto';
import { mkdirSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { EMPTY_CONTACT, EMPTY_LEAD_CONTENT } from '@lead-capture/core';
import { replaceList } from '../../../../server/src/attendees/storedList';
import { connectStandInCrm } from '../../../../server/src/crm/standInCrm';
import { MailQueue } from '../../../../server/src/mail/mailQueue';
import { listEmailTemplates } from '../../../../server/src/settings/emailTemplates';
import { addPdf } from '../../../../server/src/settings/literature';
import { version } from '../../../../server/src/version';
import { samplePdf } from '../../../../server/test/support/sampleFiles';
import { aQualifier, seedEvent, seedTeam } from '../../../../server/test/support/seed';
import { createTestServer } from '../../../../server/test/support/testServer';
import { deleteLead, keepCardImage, saveLead } from '../../../services/database';
import { createSyncEngine } from '../../../services/sync';
import { injectedHttp } from '../support/http';
import { openNodeStore } from '../support/nodeStore';
import { deviceContents, MADE_AT, serverContents } from './contents';

async function storeRelease(folder: string) {
  mkdirSync(folder);
  const now = () => MADE_AT;
  const environment = { PUBLIC_URL: 'https://leads.example.com' };
  const server = await createTestServer({
    location: join(folder, 'server.sqlite'),
    environment,
    context: { now },
  });
  const { context } = server;
  const team = await seedTeam(context);
  const budget = aQualifier();
  const event = await seedEvent(context, team, {
    qualifiers: [budget],
    emailTemplateId: (await listEmailTemplates(context.db, team.orgId))[0].id,
    literatureIds: [(await addPdf(context, team.orgId, 'Catalogue', samplePdf())).id],
    crmConnectionId: await connectStandInCrm(context, team.orgId),
    autoPush: true,
  });
  await replaceList(context.db, event.id, [
    JSON.stringify({ ...EMPTY_CONTACT, badgeId: '007', lastName: 'Listed', codes: [] }),
  ]);

  const store = await openNodeStore({ file: join(folder, 'device.sqlite'), userId: team.staff.id, now });
  const engine = createSyncEngine({ store, http: injectedHttp(server.app, team.staff) });
  const photo = () => keepCardImage(store, Buffer.from([0xff, 0xd8, 0xff, 1]).toString('base64'));
  const save = (changes: object, id: string = randomUUID()) =>
    saveLead(store, {
      id,
      event,
      source: 'card',
      content: { ...EMPTY_LEAD_CONTENT, company: 'Fabrikam', ...changes },
    });

  await engine.sync({ force: true });
  await save({
    lastName: 'Müller',
    email: 'm@fabrikam.example',
    consentEmail: true,
    answers: { [budget.id]: ['Approved'] },
    cardImageId: await photo(),
  });
  const edited = await save({ lastName: '山田' });
  const deleted = await save({ lastName: 'Deleted' });
  await engine.sync({ force: true });
  await deleteLead(store, deleted.id);
  await new MailQueue(context).sendNext();
  await engine.sync({ force: true });
  await engine.stop();

  await save({ lastName: '山田', notes: 'An unsent edit' }, edited.id);
  await save({ lastName: 'Unsent', cardImageId: await photo() });
  await save({ firstName: 'Unfinished', draft: true });

  const { admin, staff } = team;
  const expected = {
    admin,
    staff,
    server: await serverContents(server, admin),
    device: await deviceContents(store),
  };
  writeFileSync(join(folder, 'contents.json'), JSON.stringify(expected));
  await store.close();
  await server.close();
}

void storeRelease(join(__dirname, version));
