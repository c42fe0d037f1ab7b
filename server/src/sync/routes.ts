import {
  apiErrorSchema,
  canCapture,
  cardImageCheckReplySchema,
  cardImageCheckSchema,
  cardImageSchema,
  idSchema,
  pullQuerySchema,
  pullReplySchema,
  pushReplySchema,
  pushRequestSchema,
  SYNC_CONFLICTS,
  SYNC_LIMITS,
} from '@lead-capture/core';
import type { FastifyRequest } from 'fastify';
import { z } from 'zod';
import { emptyLog } from '../database/emptyLog';
import { forbidden } from '../http/errors';
import type { Routes } from '../http/routes';
import { readCardImage, storeCardImage, wantedCardImages } from '../leads/cardImages';
import { requireHistory } from '../leads/checkpoints';
import { pull } from './pull';
import { createPush } from './push';

/** Removed users may still hand over, but viewers never had anything to send. */
const handover = {
  config: { access: 'handover' },
  async preParsing(request: FastifyRequest) {
    if (!canCapture(request.caller.role)) throw forbidden('Viewers cannot change leads.');
  },
} as const;

// The device checks this reply. Checking each lead here as well would double the server's work.
const unchecked = { serializerCompiler: () => (reply: unknown) => JSON.stringify(reply) };

const params = z.object({ id: idSchema });

export const syncRoutes: Routes = async (app, { context }) => {
  const push = createPush(context);

  app.post(
    '/sync/push',
    {
      ...handover,
      ...unchecked,
      bodyLimit: SYNC_LIMITS.pushBytes,
      schema: {
        summary: 'Send queued leads, drafts, merges and deletions',
        body: pushRequestSchema,
        response: { 200: pushReplySchema, 409: apiErrorSchema.extend({ serverTime: z.int().optional() }) },
      },
      // After a full batch the server would only be waiting for the next.
      async onResponse(request, reply) {
        if (reply.statusCode === 200 && request.body.items.length === SYNC_LIMITS.pushItems)
          await emptyLog(context.db);
      },
    },
    async (request, reply) => {
      const serverTime = context.now();
      if (Math.abs(serverTime - request.body.sentAt) > SYNC_LIMITS.clockError) {
        const message = 'The clock of this device does not agree with the server.';
        return reply.code(409).send({ code: SYNC_CONFLICTS.wrongClock, message, serverTime });
      }
      return push(request.caller, request.body);
    },
  );

  app.get(
    '/sync/pull',
    {
      config: { access: 'member' },
      schema: {
        summary: 'A page of the leads that changed since a cursor',
        querystring: pullQuerySchema,
        response: { 200: pullReplySchema },
      },
    },
    // Fastify sends text as it is, which its types do not know.
    async ({ caller, query }, reply) =>
      reply.type('application/json').send((await pull(context, caller, query)) as never),
  );

  app.post(
    '/sync/card-images',
    {
      ...handover,
      schema: {
        summary: 'Which of these card photos the server still wants',
        body: cardImageCheckSchema,
        response: { 200: cardImageCheckReplySchema },
      },
    },
    async ({ caller, body }) => {
      // In this order, so that the checkpoint includes every upload that is reported.
      const wantedIds = await wantedCardImages(context.db, caller, body.ids);
      const { checkpoint } = await requireHistory(context.db, caller.orgId, body.checkpoint);
      return { wantedIds, checkpoint, serverTime: context.now() };
    },
  );

  app.put(
    '/card-images/:id',
    {
      ...handover,
      bodyLimit: Math.ceil(SYNC_LIMITS.cardImageBytes / 3) * 4,
      schema: {
        summary: 'Upload the card photo of a synced lead, as a JPEG in base64',
        params,
        body: cardImageSchema,
        response: { 200: z.object({}) },
      },
    },
    async ({ caller, params: { id }, body }) => {
      await storeCardImage(context, caller, id, Buffer.from(body.jpeg, 'base64'));
      return {};
    },
  );

  app.get(
    '/card-images/:id',
    {
      config: { access: 'member' },
      schema: {
        summary: 'The card photo of a lead that the caller may see',
        params,
        response: { 200: cardImageSchema },
      },
    },
    async ({ caller, params: { id } }) => ({
      jpeg: (await readCardImage(context.db, caller, id)).toString('base64'),
    }),
  );
};
