import { brandingSchema, idSchema, MAX_LOGO_BYTES, organisationSchema } from '@lead-capture/core';
import type { Updateable } from 'kysely';
import { z } from 'zod';
import { loadOrganisation } from '../auth/profile';
import type { Db, Tables } from '../database/schema';
import { notFound } from '../http/errors';
import type { Routes } from '../http/routes';
import { acceptUploads, checkUpload, sendFile, storeFile, uploadBodySchema } from './files';

// What every mail program shows. SVG is left out because it can hold scripts.
const LOGO_TYPES = ['image/png', 'image/jpeg'];

async function changeBranding(db: Db, orgId: string, changes: Updateable<Tables['organisations']>) {
  await db.updateTable('organisations').set(changes).where('id', '=', orgId).execute();
  return loadOrganisation(db, orgId);
}

export const brandingRoutes: Routes = async (app, { context }) => {
  const { db } = context;
  const response = { 200: organisationSchema };

  app.put(
    '/branding',
    {
      config: { access: 'admin' },
      schema: {
        summary: 'Set the organisation’s name, colour, email details and consent wording',
        body: brandingSchema,
        response,
      },
    },
    (request) => changeBranding(db, request.caller.orgId, request.body),
  );

  // Earlier logos stay, since sent emails show them.
  app.delete(
    '/branding/logo',
    { config: { access: 'admin' }, schema: { summary: 'Stop using the logo', response } },
    (request) => changeBranding(db, request.caller.orgId, { logoFileId: null }),
  );

  app.get(
    '/logos/:id',
    {
      config: { access: 'public' },
      schema: { summary: 'A logo, for the app and for emails', params: z.object({ id: idSchema }) },
    },
    async (request, reply) => {
      const logo = await db
        .selectFrom('files')
        .selectAll()
        .where('id', '=', request.params.id)
        .where('contentType', 'in', LOGO_TYPES)
        .executeTakeFirst();
      if (!logo) throw notFound('logo');
      reply.header('cache-control', 'public, max-age=31536000, immutable');
      return sendFile(db, reply.header('cross-origin-resource-policy', 'cross-origin'), logo);
    },
  );

  app.register(async (uploads: typeof app) => {
    acceptUploads(uploads);
    uploads.put(
      '/branding/logo',
      {
        config: { access: 'admin' },
        bodyLimit: MAX_LOGO_BYTES,
        schema: { summary: 'Upload the logo: a PNG or JPEG of up to 2 MB', body: uploadBodySchema, response },
      },
      async ({ body, caller }) => {
        const logo = await checkUpload(body, LOGO_TYPES, 'The logo must be a PNG or JPEG image.');
        return changeBranding(db, caller.orgId, { logoFileId: await storeFile(db, caller.orgId, logo) });
      },
    );
  });
};
