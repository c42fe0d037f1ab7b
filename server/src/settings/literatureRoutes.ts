import {
  idSchema,
  literatureItemSchema,
  literatureLinkSchema,
  literatureListSchema,
  literatureTitleSchema,
  MAX_PDF_BYTES,
} from '@lead-capture/core';
import { z } from 'zod';
import { forbidden, notFound } from '../http/errors';
import type { Routes } from '../http/routes';
import { acceptUploads, sendPdf, uploadBodySchema } from './files';
import { addLink, addPdf, listLiterature, removeLiterature, renameLiterature } from './literature';
import { grantsPdf, pdfPassSchema } from './pdfLinks';

export const literatureRoutes: Routes = async (app, { context }) => {
  const params = z.object({ id: idSchema });
  const response = { 200: literatureItemSchema };

  app.get(
    '/literature',
    {
      config: { access: 'member' },
      schema: { summary: 'The literature library', response: { 200: literatureListSchema } },
    },
    async (request) => ({ items: await listLiterature(context, request.caller.orgId) }),
  );

  app.post(
    '/literature/links',
    { config: { access: 'admin' }, schema: { summary: 'Add a link', body: literatureLinkSchema, response } },
    (request) => addLink(context, request.caller.orgId, request.body),
  );

  app.patch(
    '/literature/:id',
    {
      config: { access: 'admin' },
      schema: { summary: 'Rename an item', params, body: literatureTitleSchema, response },
    },
    ({ caller, params: { id }, body }) => renameLiterature(context, caller.orgId, id, body.title),
  );

  app.delete(
    '/literature/:id',
    { config: { access: 'admin' }, schema: { summary: 'Remove an item that no open event uses', params } },
    async (request, reply) => {
      await removeLiterature(context, request.caller.orgId, request.params.id);
      return reply.code(204).send();
    },
  );

  app.get(
    '/literature/:id/file',
    {
      config: { access: 'public' },
      schema: {
        summary: 'A PDF, by the signed address from the library',
        params,
        querystring: pdfPassSchema,
      },
    },
    async ({ params: { id }, query }, reply) => {
      if (!grantsPdf(context, id, query)) throw forbidden('This address has expired. Open it from the app.');
      const item = await context.db
        .selectFrom('literature')
        .select(['fileId', 'title'])
        .where('id', '=', id)
        .where('removedAt', 'is', null)
        .executeTakeFirstOrThrow(() => notFound('literature item'));
      return sendPdf(context.db, reply, item);
    },
  );

  app.register(async (uploads: typeof app) => {
    acceptUploads(uploads);
    uploads.post(
      '/literature/pdfs',
      {
        config: { access: 'admin' },
        bodyLimit: MAX_PDF_BYTES,
        schema: {
          summary: 'Upload a PDF of up to 25 MB',
          querystring: literatureTitleSchema,
          body: uploadBodySchema,
          response,
        },
      },
      (request) => addPdf(context, request.caller.orgId, request.query.title, request.body),
    );
  });
};
