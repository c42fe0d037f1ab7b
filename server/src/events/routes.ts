import { eventListSchema, eventSchema, idSchema } from '@lead-capture/core';
import { z } from 'zod';
import type { Routes } from '../http/routes';
import { closeEvent } from './closeEvent';
import { deleteDraftEvent } from './deleteDraftEvent';
import { listVisibleEvents } from './queries';

export const eventRoutes: Routes = async (app, { context }) => {
  app.get(
    '/events',
    {
      config: { access: 'member' },
      schema: { summary: 'The events that the caller may see', response: { 200: eventListSchema } },
    },
    async (request) => ({ events: await listVisibleEvents(context.db, request.caller) }),
  );

  app.delete(
    '/events/:id',
    {
      config: { access: 'admin' },
      schema: { summary: 'Delete a draft event', params: z.object({ id: idSchema }) },
    },
    async (request, reply) => {
      await deleteDraftEvent(context, request.caller, request.params.id);
      return reply.code(204).send();
    },
  );

  app.post(
    '/events/:id/close',
    {
      config: { access: 'admin' },
      schema: {
        summary: 'Close an active event',
        params: z.object({ id: idSchema }),
        response: { 200: eventSchema },
      },
    },
    (request) => closeEvent(context, request.caller, request.params.id),
  );
};
