import { idSchema, isCountedLead, mailStatusSchema, testEmailSchema } from '@lead-capture/core';
import { z } from 'zod';
import type { ServerContext } from '../context';
import { requireVisibleEvent } from '../events/queries';
import { notFound, Refusal } from '../http/errors';
import type { Routes } from '../http/routes';
import { writeLeads } from '../leads/leadWrite';
import { loadMailProblems } from '../outbox/accountMail';
import { refusedEmails, retryEmailOf, retryRefusedEmails } from './retryEmails';
import { sendTestEmail } from './testEmail';

const missingSetting = ({ mailSender }: ServerContext) =>
  mailSender
    ? 'The server has no public address for the links in emails. Set PUBLIC_URL, then restart it.'
    : 'The server has no mail transport. Set SMTP_URL and MAIL_FROM, then restart it.';

async function mailStatus(context: ServerContext, orgId: string) {
  const { db, mailSender, config } = context;
  const tally = (sends: ReturnType<typeof refusedEmails>) =>
    sends
      .select(({ fn }) => [fn.countAll<number>().as('count'), fn.max('reason').as('reason')])
      .executeTakeFirstOrThrow();
  const queued = await tally(
    db.selectFrom('emailSends').where('state', 'in', ['queued', 'sending']).where('orgId', '=', orgId),
  );
  const refused = await tally(refusedEmails(db, orgId, context.now()));
  return {
    queued: queued.count,
    problem: mailSender && config.publicUrl ? queued.reason || null : missingSetting(context),
    refused: { count: refused.count, reason: refused.reason || '' },
    accountMails: await loadMailProblems(db, orgId),
  };
}

export const sendingRoutes: Routes = async (app, { context }) => {
  const config = { access: 'admin' } as const;

  app.get(
    '/email/status',
    {
      config,
      schema: { summary: 'Which emails have not gone out, and why', response: { 200: mailStatusSchema } },
    },
    (request) => mailStatus(context, request.caller.orgId),
  );

  app.post(
    '/email/retry',
    { config, schema: { summary: 'Queue again the emails that were refused in the last 30 days' } },
    async (request, reply) => {
      await writeLeads(context, request.caller.orgId, retryRefusedEmails);
      return reply.code(202).send();
    },
  );

  app.post(
    '/leads/:id/email-retry',
    {
      config: { access: 'capturer' },
      schema: { summary: "Queue a lead's refused email again", params: z.object({ id: idSchema }) },
    },
    async ({ caller, params }, reply) => {
      await writeLeads(context, caller.orgId, async (write) => {
        const [lead] = await write.load([params.id]);
        if (!lead || !isCountedLead(lead)) throw notFound('lead');
        await requireVisibleEvent(write.db, caller, lead.eventId);
        if (lead.emailStatus === 'queued' || (await retryEmailOf(write, lead.id))) return;
        throw new Refusal(
          409,
          'not_refused',
          'Only an email that the mail server refused can be sent again.',
        );
      });
      return reply.code(202).send();
    },
  );

  app.post(
    '/email/test',
    { config, schema: { summary: 'Mail a template to the caller', body: testEmailSchema } },
    async ({ caller, body }, reply) => {
      const { mailSender } = context;
      const { publicUrl } = context.config;
      if (!mailSender || !publicUrl) throw new Refusal(422, 'mail_refused', missingSetting(context));
      await sendTestEmail(context, { mailSender, publicUrl }, caller, body);
      return reply.code(204).send();
    },
  );
};
