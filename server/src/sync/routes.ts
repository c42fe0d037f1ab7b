import {
  apiErrorSchema,
  cardImageSchema,
  changesQuerySchema,
  changesReplySchema,
  idSchema,
  leadSchema,
  LONGEST_PHOTO,
  photoPieceSchema,
  photoReceiptSchema,
  pullQuerySchema,
  pullReplySchema,
  pushReplySchema,
  pushRequestSchema,
  SYNC_CONFLICTS,
  SYNC_LIMITS,
} from '@lead-capture/core';
import { z } from 'zod';
import type { Routes } from '../http/routes';
import { readCardImage } from '../leads/cardImages';
import { receivePhotoPiece } from './photoPieces';
import { pull, readChanges, readOneLead } from './pull';
import { createPush } from './push';

const params = z.object({ id: idSchema });

export const syncRoutes: Routes = async (app, { context }) => {
  const push = createPush(context);

  // Each lead was decoded as it was read, and the device checks the reply again.
  app.setSerializerCompiler(() => (reply) => JSON.stringify(reply));

  app.post(
    '/sync/push',
    {
      config: { access: 'handover' },
      bodyLimit: SYNC_LIMITS.pushBytes,
      schema: {
        summary: 'Send queued leads, drafts, merges and deletions',
        body: pushRequestSchema,
        response: { 200: pushReplySchema, 409: apiErrorSchema.extend({ serverTime: z.int().optional() }) },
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
    '/sync/changes',
    {
      config: { access: 'member' },
      schema: {
        summary: 'What is new since a cursor: the leads or their number by event, and the profile and events',
        querystring: changesQuerySchema,
        response: { 200: changesReplySchema },
      },
    },
    ({ caller, query }) => readChanges(context, caller, query),
  );

  app.get(
    '/sync/pull',
    {
      config: { access: 'member' },
      schema: {
        summary: 'A page of the leads that changed since a cursor, each as /sync/leads/{id} gives it',
        querystring: pullQuerySchema,
        response: { 200: pullReplySchema },
      },
    },
    ({ caller, query }) => pull(context, caller, query),
  );

  app.get(
    '/sync/leads/:id',
    {
      config: { access: 'member' },
      schema: { summary: 'One lead that the caller may see', params, response: { 200: leadSchema } },
    },
    ({ caller, params: { id } }) => readOneLead(context.db, caller, id),
  );

  app.put(
    '/card-images/:id',
    {
      config: { access: 'handover' },
      bodyLimit: LONGEST_PHOTO,
      schema: {
        summary: 'Upload the card photo of a synced lead, or its next piece, as a JPEG in base64',
        params,
        body: photoPieceSchema,
        response: { 200: photoReceiptSchema },
      },
    },
    ({ caller, params: { id }, body }) => receivePhotoPiece(context, caller, id, body),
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
