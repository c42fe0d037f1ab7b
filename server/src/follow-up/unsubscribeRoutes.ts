import escape from 'escape-html';
import type { FastifyReply } from 'fastify';
import { notFound } from '../http/errors';
import type { Routes } from '../http/routes';
import { brandedPage } from '../mail/brandedPage';
import { loadBranding } from '../mail/branding';
import { tokenParamsSchema } from '../mail/identifiers';
import type { EmailSend } from '../mail/tables';
import { answerErrorsWithPages, trackRequest } from '../mail/visitorRequests';
import { unsubscribe } from './unsubscribe';

const heading = (text: string) => `<h1 style="margin:0 0 12px;font-size:24px">${text}</h1>`;

const question = (name: string) => `${heading('Unsubscribe?')}
<p>${name} will send you no more follow-up emails from its events.</p>
<form method="post"><button style="padding:12px 24px;border:0;border-radius:12px;background:#0d0f0e;color:#ffffff;font:inherit;font-weight:bold;cursor:pointer">Unsubscribe</button></form>`;

const confirmation = (name: string) => `${heading('You are unsubscribed')}
<p>${name} will send you no more follow-up emails from its events.</p>`;

/** Registered under `/email/unsubscribe`. */
export const unsubscribeRoutes: Routes = async (app, { context }) => {
  const { db } = context;
  answerErrorsWithPages(app);

  // One-click requests come form-encoded or multipart, and their address says all that matters.
  app.removeAllContentTypeParsers();
  app.addContentTypeParser('*', { parseAs: 'buffer' }, async () => undefined);

  const findSend = (token: string) =>
    db
      .selectFrom('emailSends')
      .selectAll()
      .where('token', '=', token)
      .executeTakeFirstOrThrow(() => notFound('link'));

  async function sendPage(reply: FastifyReply, send: EmailSend, content: (nameHtml: string) => string) {
    const organisation = await loadBranding(db, send.orgId);
    const head = { publicUrl: '', organisation, title: 'Unsubscribe' };
    return reply
      .header('cache-control', 'no-store')
      .type('text/html; charset=utf-8')
      .send(brandedPage(head, content(escape(organisation.name))));
  }

  // Scanners fetch every link in an email, so a GET only asks.
  app.get(
    '/:token',
    {
      config: { access: 'public' },
      schema: { summary: 'The page that asks whether to unsubscribe', params: tokenParamsSchema },
    },
    async (request, reply) => {
      const send = await findSend(request.params.token);
      await trackRequest(context, reply, { send });
      return sendPage(reply, send, question);
    },
  );

  app.post(
    '/:token',
    {
      config: { access: 'public' },
      bodyLimit: 4096,
      schema: { summary: "Unsubscribe from all of the organisation's emails", params: tokenParamsSchema },
    },
    async (request, reply) => {
      const send = await findSend(request.params.token);
      await unsubscribe(context, send);
      return sendPage(reply, send, confirmation);
    },
  );
};
