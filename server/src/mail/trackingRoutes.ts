import { timingSafeEqual } from 'node:crypto';
import { textSchema } from '@lead-capture/core';
import type { FastifyRequest } from 'fastify';
import { z } from 'zod';
import { hashToken } from '../auth/tokens';
import { Refusal } from '../http/errors';
import type { Routes } from '../http/routes';
import { tokenParamsSchema } from './identifiers';
import { recordEmailEvents } from './tracking';
import { trackRequest } from './visitorRequests';

const PIXEL = Buffer.from('R0lGODlhAQABAIAAAAAAAP///yH5BAEAAAAALAAAAAABAAEAAAIBRAA7', 'base64');

const emailEventSchema = z.object({
  type: z.enum(['opened', 'bounced']),
  /** Providers give it with or without its angle brackets. */
  messageId: textSchema(300).transform((id) => (id.startsWith('<') ? id : `<${id}>`)),
  reason: z.string().max(2000).optional(),
  /** The provider holds that no person made this open. */
  automatic: z.boolean().optional(),
});

export const trackingRoutes: Routes = async (app, { context }) => {
  const { db, config } = context;

  async function requireSecret(request: FastifyRequest): Promise<void> {
    const digest = (text: string) => Buffer.from(hashToken(text));
    const secret = config.emailEventsSecret;
    if (secret && timingSafeEqual(digest(request.headers.authorization ?? ''), digest(`Bearer ${secret}`)))
      return;
    throw new Refusal(401, 'wrong_secret', 'Send the value of EMAIL_EVENTS_SECRET as a bearer token.');
  }

  app.get(
    '/email/open/:token',
    {
      config: { access: 'public' },
      schema: { summary: 'The pixel that reports an open', params: tokenParamsSchema },
    },
    async (request, reply) => {
      const send = await db
        .selectFrom('emailSends')
        .select(['id', 'orgId'])
        .where('token', '=', request.params.token)
        .executeTakeFirst();
      const interaction = { type: 'opened', literatureId: null, detail: '' } as const;
      if (send) await trackRequest(context, reply, { send, interaction });
      return reply.header('cache-control', 'no-store').type('image/gif').send(PIXEL);
    },
  );

  app.post(
    '/email/events',
    {
      config: { access: 'public' },
      onRequest: requireSecret,
      schema: {
        summary: "Take the mail provider's opens and bounces",
        body: z.object({ events: z.array(emailEventSchema).min(1).max(500) }),
        response: { 200: z.object({ recorded: z.int() }) },
      },
    },
    async (request) => {
      const messageIds = request.body.events.map((event) => event.messageId);
      const sends = await db
        .selectFrom('emailSends')
        .select(['id', 'orgId', 'messageId'])
        .where('messageId', 'in', messageIds)
        .execute();
      const sendsByMessage = new Map(sends.map((send) => [send.messageId, send]));
      const events = request.body.events.flatMap((event) => {
        const send = sendsByMessage.get(event.messageId);
        return send ? { ...event, send } : [];
      });
      return { recorded: await recordEmailEvents(context, events) };
    },
  );
};
