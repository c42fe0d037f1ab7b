import {
  ATTENDEE_LIMITS,
  attendeeImportSchema,
  attendeePreviewSchema,
  columnsProblem,
  idSchema,
  LIST_FIELDS,
  listSourceSchema,
  MAX_PIECES,
  type ListField,
} from '@lead-capture/core';
import pLimit from 'p-limit';
import { z } from 'zod';
import { completeScans } from '../attendees/completeScans';
import { replaceList } from '../attendees/storedList';
import { loadEvents, requireVisibleEvent } from '../events/queries';
import { badRequest } from '../http/errors';
import type { Routes } from '../http/routes';
import { writeLeads } from '../leads/leadWrite';
import { acceptUploads, uploadBodySchema } from '../settings/files';
import { reviseLeads } from '../sync/reviseLeads';
import { previewList, readList } from './readList';

const params = z.object({ id: idSchema });

const placesSchema = z
  .string()
  .regex(/^\d+(?:,\d+)*$/, 'Give columns as numbers with commas between them.')
  .transform((places) => [...new Set(places.split(',').map(Number))])
  .pipe(z.array(z.int().max(MAX_PIECES - 1)))
  .optional();
const importQuery = listSourceSchema.extend(
  Object.fromEntries(LIST_FIELDS.map((field) => [field, placesSchema])) as Record<
    ListField,
    typeof placesSchema
  >,
);

export const attendeeImportRoutes: Routes = async (app, { context }) => {
  const { db } = context;
  // One list at the limit fits a small heap. Two do not.
  const oneAtATime = pLimit(1);
  acceptUploads(app);

  app.post(
    '/events/:id/attendees/preview',
    {
      config: { access: 'admin' },
      bodyLimit: ATTENDEE_LIMITS.bytes,
      schema: {
        summary: 'Find the sheet and columns of a CSV or .xlsx attendee list, without storing it',
        params,
        querystring: listSourceSchema,
        body: uploadBodySchema,
        response: { 200: attendeePreviewSchema },
      },
    },
    async ({ caller, params: { id }, query, body }) => {
      await requireVisibleEvent(db, caller, id);
      return oneAtATime(() => previewList(body, query));
    },
  );

  app.put(
    '/events/:id/attendees',
    {
      config: { access: 'admin' },
      bodyLimit: ATTENDEE_LIMITS.bytes,
      schema: {
        summary:
          "Replace an event's attendee list and complete its scans. The query gives each field's columns, from zero",
        params,
        querystring: importQuery,
        body: uploadBodySchema,
        response: { 200: attendeeImportSchema },
      },
    },
    async ({ caller, params: { id }, query: { sheet, encoding, ...columns }, body }) => {
      await requireVisibleEvent(db, caller, id);
      const problem = columnsProblem(columns);
      if (problem) throw badRequest(problem);
      const report = await oneAtATime(async () => {
        const list = await readList(body, columns, { sheet, encoding });
        await replaceList(db, id, list.attendees);
        return list.report;
      });
      const updatedCount = await writeLeads(context, caller.orgId, async (write) => {
        const events = await loadEvents(write.db, caller.orgId, [id]);
        return reviseLeads(write, id, (leads) => completeScans(write.db, leads, events));
      });
      return { ...report, updatedCount };
    },
  );
};
