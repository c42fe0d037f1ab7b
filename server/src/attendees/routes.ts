import { ATTENDEE_LIMITS, attendeePageSchema, idSchema } from '@lead-capture/core';
import { z } from 'zod';
import { requireVisibleEvent } from '../events/queries';
import { Refusal } from '../http/errors';
import type { Routes } from '../http/routes';
import { readPage, replaceList } from './storedList';

const params = z.object({ id: idSchema });
const upTo = (largest: number) => z.coerce.number().int().min(0).max(largest);

export const attendeeRoutes: Routes = async (app, { context: { db } }) => {
  app.delete(
    '/events/:id/attendees',
    { config: { access: 'admin' }, schema: { summary: "Remove an event's attendee list", params } },
    async (request, reply) => {
      await requireVisibleEvent(db, request.caller, request.params.id);
      await replaceList(db, request.params.id, []);
      return reply.code(204).send();
    },
  );

  app.get(
    '/events/:id/attendees',
    {
      config: { access: 'capturer' },
      schema: {
        summary: "One page of an event's attendee list, for those who capture at it",
        params,
        querystring: z.object({ version: upTo(2 ** 31 - 1), from: upTo(ATTENDEE_LIMITS.rows) }),
        response: { 200: attendeePageSchema },
      },
    },
    async ({ caller, params: { id }, query: { version, from } }) => {
      const event = await requireVisibleEvent(db, caller, id);
      if (event.state === 'closed') throw new Refusal(409, 'closed', 'This event is closed.');
      const page = await readPage(db, id, version, from);
      if (!page) throw new Refusal(409, 'changed', 'The attendee list has changed.');
      return page;
    },
  );
};
