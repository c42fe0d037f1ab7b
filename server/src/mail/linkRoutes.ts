import { z } from 'zod';
import { notFound } from '../http/errors';
import type { Routes } from '../http/routes';
import { sendPdf } from '../settings/files';
import { tokenParamsSchema } from './identifiers';
import { answerErrorsWithPages, trackRequest } from './visitorRequests';

const schemas = {
  params: tokenParamsSchema,
  querystring: z.object({ download: z.string().max(8).optional() }),
};

/** Registered under `/r`. */
export const linkRoutes: Routes = async (app, { context }) => {
  const { db } = context;
  answerErrorsWithPages(app);

  const findLink = (token: string) =>
    db
      .selectFrom('trackedLinks')
      .innerJoin('literature', 'literature.id', 'trackedLinks.literatureId')
      .select(['sendId', 'literatureId', 'orgId', 'title', 'url', 'fileId'])
      .where('token', '=', token)
      .executeTakeFirstOrThrow(() => notFound('link'));

  app.get(
    '/:token',
    {
      config: { access: 'public' },
      schema: { summary: 'Record a click on a literature link, and forward to the literature', ...schemas },
    },
    async ({ params: { token }, query }, reply) => {
      const { sendId, orgId, literatureId, title, url, fileId } = await findLink(token);
      const download = query.download === '1' && fileId !== null;
      await trackRequest(context, reply, {
        send: { id: sendId, orgId },
        interaction: { type: download ? 'downloaded' : 'clicked', literatureId, detail: title },
      });
      const target = url ?? `/r/${token}/file${download ? '?download=1' : ''}`;
      return reply.header('cache-control', 'no-store').redirect(target);
    },
  );

  app.get(
    '/:token/file',
    { config: { access: 'public' }, schema: { summary: "A literature link's PDF", ...schemas } },
    async ({ params, query }, reply) =>
      sendPdf(db, reply, await findLink(params.token), { download: query.download === '1' }),
  );
};
