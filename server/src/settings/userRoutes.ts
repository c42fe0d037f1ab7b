import {
  idSchema,
  invitationReplySchema,
  userChangeSchema,
  userDetailsSchema,
  userListSchema,
  userSchema,
} from '@lead-capture/core';
import { z } from 'zod';
import type { Routes } from '../http/routes';
import { mailInvitation } from './invitationMail';
import { addUser, changeUser, listUsers, removeUser, requireUser } from './users';

export const userRoutes: Routes = async (app, { context }) => {
  const config = { access: 'admin' } as const;
  const params = z.object({ id: idSchema });

  app.get(
    '/users',
    { config, schema: { summary: 'The organisation’s current users', response: { 200: userListSchema } } },
    async (request) => ({ users: await listUsers(context.db, request.caller.orgId) }),
  );

  app.post(
    '/users',
    {
      config,
      schema: { summary: 'Invite a user', body: userDetailsSchema, response: { 200: invitationReplySchema } },
    },
    async ({ caller: { orgId }, body }) =>
      mailInvitation(context, orgId, await addUser(context, orgId, body)),
  );

  app.post(
    '/users/:id/invitation',
    {
      config,
      schema: { summary: 'Send a user’s invitation again', params, response: { 200: invitationReplySchema } },
    },
    async ({ caller: { orgId }, params: { id } }) =>
      mailInvitation(context, orgId, await requireUser(context.db, orgId, id)),
  );

  app.patch(
    '/users/:id',
    {
      config,
      schema: {
        summary: 'Change a user’s name, email address or role',
        params,
        body: userChangeSchema,
        response: { 200: userSchema },
      },
    },
    async ({ caller, params: { id }, body }) => {
      const { user, mustSignIn } = await changeUser(context, caller, id, body);
      if (mustSignIn) await mailInvitation(context, caller.orgId, user);
      return user;
    },
  );

  app.delete(
    '/users/:id',
    { config, schema: { summary: 'Remove a user; their leads stay', params } },
    async (request, reply) => {
      await removeUser(context, request.caller.orgId, request.params.id);
      return reply.code(204).send();
    },
  );
};
