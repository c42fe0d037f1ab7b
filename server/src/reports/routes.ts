import {
  dashboardQuerySchema,
  dashboardSchema,
  exportCountRequestSchema,
  exportCountSchema,
  exportPageSchema,
  exportRequestSchema,
} from '@lead-capture/core';
import { listVisibleEvents, requireVisibleEvent } from '../events/queries';
import type { Routes } from '../http/routes';
import { buildDashboard } from './dashboard';
import { countExport, readExportPage } from './exportPage';

export const reportRoutes: Routes = async (app, { context }) => {
  app.get(
    '/dashboard',
    {
      config: { access: 'member', rateLimit: { max: 300 } },
      schema: {
        summary: 'Figures for one event, or for all that the caller may see',
        querystring: dashboardQuerySchema,
        response: { 200: dashboardSchema },
      },
    },
    async ({ caller, query }) =>
      buildDashboard(
        context,
        query.eventId
          ? await requireVisibleEvent(context.db, caller, query.eventId)
          : await listVisibleEvents(context.db, caller),
      ),
  );

  app.post(
    '/export',
    {
      config: { access: 'member' },
      bodyLimit: 1024,
      schema: {
        summary: "A page of an event's leads, for a workbook",
        body: exportRequestSchema,
        response: { 200: exportPageSchema },
      },
    },
    (request) => readExportPage(context.db, request.caller, request.body),
  );

  app.post(
    '/export/count',
    {
      config: { access: 'member', rateLimit: { max: 300 } },
      bodyLimit: 512 * 1024,
      schema: {
        summary: 'How many leads an export would hold, and how many drafts it would leave out',
        body: exportCountRequestSchema,
        response: { 200: exportCountSchema },
      },
    },
    (request) => countExport(context.db, request.caller, request.body),
  );
};
