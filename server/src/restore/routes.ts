import { restoreNoticeSchema } from '@lead-capture/core';
import type { Routes } from '../http/routes';

const response = { 200: restoreNoticeSchema };
const NO_NOTICE = { backupAt: null };

export const restoreRoutes: Routes = async (app, { context: { db } }) => {
  app.get(
    '/restore-notice',
    {
      config: { access: 'admin' },
      schema: {
        summary: 'The time of the backup that the server was restored from, until dismissed',
        response,
      },
    },
    async ({ caller }) =>
      (await db
        .selectFrom('restoreNotices')
        .select('backupAt')
        .where('orgId', '=', caller.orgId)
        .executeTakeFirst()) ?? NO_NOTICE,
  );

  app.delete(
    '/restore-notice',
    { config: { access: 'admin' }, schema: { summary: 'Dismiss the notice of a restore', response } },
    async ({ caller }) => {
      await db.deleteFrom('restoreNotices').where('orgId', '=', caller.orgId).execute();
      return NO_NOTICE;
    },
  );
};
