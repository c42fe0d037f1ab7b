import { eventSaveQuerySchema, eventSchema, eventSettingsSchema, idSchema } from '@lead-capture/core';
import { z } from 'zod';
import type { Routes } from '../http/routes';
import { changeEvent } from './changeEvent';

/** Apart from the other event routes, because a change to an event may change its leads. */
export const changeEventRoute: Routes = async (app, { context }) => {
  app.put(
    '/events/:id',
    {
      config: { access: 'admin' },
      schema: {
        summary: 'Create or change an event',
        params: z.object({ id: idSchema }),
        querystring: eventSaveQuerySchema,
        body: eventSettingsSchema,
        response: { 200: eventSchema },
      },
    },
    ({ caller, params, body, query }) => changeEvent(context, caller.orgId, params.id, body, query.basedOn),
  );
};
