import type { ServerContext } from '../context';
import { queueOptOuts } from '../crm/queuePushes';
import { writeLeads } from '../leads/leadWrite';
import { recordActivity, refreshLeads } from '../mail/refreshLeads';
import type { EmailSend } from '../mail/tables';
import { addUnsubscribe, loadLeadsAt } from '../mail/unsubscribes';
import { queueFollowUp } from './queueFollowUp';

/** Stops the address's emails, shows that on all of its leads, and tells the CRMs that hold them. */
export function unsubscribe(context: ServerContext, send: EmailSend): Promise<void> {
  return writeLeads(context, send.orgId, async (write) => {
    if (!(await addUnsubscribe(write, send))) return;
    const leads = await loadLeadsAt(write, send);
    await queueOptOuts(write, leads);
    await write.store(await queueFollowUp(write, leads));
    const entry = {
      sendId: send.id,
      type: 'unsubscribed',
      literatureId: null,
      detail: '',
      automatic: 0,
      at: write.now,
    } as const;
    await recordActivity(write, [entry]);
    await refreshLeads(write, [send.id], [entry]);
  });
}
