import { randomUUID } from 'node:crypto';
import { EMPTY_LEAD_CONTENT } from '@lead-capture/core';
import { expect, onTestFinished, test } from 'vitest';
import { mergeLeads, readLead, saveLead } from '@/services/database';
import { createSyncEngine } from '@/services/sync';
import { injectedHttp } from '../../../mobile/test/node/support/http';
import { openNodeStore } from '../../../mobile/test/node/support/nodeStore';
import { connectStandInCrm } from '../../src/crm/standInCrm';
import { standInFollowUpServices } from '../../src/follow-up/services';
import { createFollowUpRig } from '../support/followUp';

test.each(['survives', 'is merged away'])(
  'when the mailed and pushed lead %s on a phone, nothing is sent or created again',
  async (fate) => {
    const services = standInFollowUpServices();
    const rig = await createFollowUpRig({ context: services });
    onTestFinished(() => rig.close());
    const crmConnectionId = await connectStandInCrm(rig.context, rig.team.orgId);
    const event = await rig.addEvent({ crmConnectionId, autoPush: true });
    const store = await openNodeStore({ userId: rig.team.staff.id });
    const engine = createSyncEngine({ store, http: injectedHttp(rig.app, rig.team.staff) });
    async function syncAndFollowUp() {
      await engine.sync({ force: true });
      await rig.sendMail();
      await rig.pushLeads();
      await engine.sync({ force: true });
    }
    const [lower, higher] = [randomUUID(), randomUUID()].sort() as [string, string];
    const [first, second] = fate === 'survives' ? [lower, higher] : [higher, lower];
    const atWork = {
      ...EMPTY_LEAD_CONTENT,
      lastName: 'Berg',
      email: 'lena@work.example',
      consentEmail: true,
    };
    const atHome = { ...atWork, email: 'lena@home.example' };
    await engine.sync({ force: true });
    await saveLead(store, { id: first, event, source: 'form', content: atWork });
    await syncAndFollowUp();
    const { crmExternalId } = (await readLead(store, first))!;

    await saveLead(store, { id: second, event, source: 'form', content: atHome });
    await mergeLeads(store, { event, ids: [second, first] });
    await syncAndFollowUp();

    const survivor = (await readLead(store, lower))!;
    expect(services.mailSender.messages).toMatchObject([{ to: atWork.email }]);
    expect(survivor).toMatchObject({
      email: atHome.email,
      emailStatus: 'sent',
      crmStatus: 'pushed',
      crmExternalId,
    });
    expect(survivor.timeline.filter(({ type }) => type === 'emailSent')).toHaveLength(1);
  },
);
