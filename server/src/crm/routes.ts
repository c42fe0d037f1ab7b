import {
  crmConnectionListSchema,
  crmConnectionSchema,
  crmCredentialsSchema,
  crmEventListSchema,
  crmFieldMapSchema,
  idSchema,
} from '@lead-capture/core';
import { z } from 'zod';
import type { Caller } from '../auth/sessions';
import type { Routes } from '../http/routes';
import {
  connectCrm,
  disconnectCrm,
  listConnections,
  requireConnection,
  saveFieldMap,
  testConnection,
} from './connections';
import { listCrmEvents, pushAll } from './eventPushes';
import { pushOnRequest, requireEventWithCrm } from './pushOnRequest';

const params = z.object({ id: idSchema });
const response = { 200: crmConnectionSchema };
const bodyLimit = 16 * 1024;

export const crmRoutes: Routes = async (app, { context }) => {
  const namedIn = (request: { caller: Caller; params: { id: string } }) =>
    requireConnection(context.db, request.caller.orgId, request.params.id);

  app.get(
    '/crm/connections',
    {
      config: { access: 'admin' },
      schema: { summary: "The organisation's CRM connections", response: { 200: crmConnectionListSchema } },
    },
    async (request) => ({ connections: await listConnections(context.db, request.caller.orgId) }),
  );

  app.post(
    '/crm/connections',
    {
      config: { access: 'admin' },
      bodyLimit,
      schema: { summary: 'Connect a CRM, or give it new credentials', body: crmCredentialsSchema, response },
    },
    (request) => connectCrm(context, request.caller.orgId, request.body),
  );

  app.post(
    '/crm/connections/:id/test',
    {
      config: { access: 'admin' },
      bodyLimit,
      schema: { summary: 'Test a CRM connection, and retry its failed pushes if it works', params, response },
    },
    async (request) => testConnection(context, await namedIn(request)),
  );

  app.put(
    '/crm/connections/:id/field-map',
    {
      config: { access: 'admin' },
      bodyLimit,
      schema: { summary: "Change a connection's field map", params, body: crmFieldMapSchema, response },
    },
    async (request) => saveFieldMap(context, await namedIn(request), request.body),
  );

  app.delete(
    '/crm/connections/:id',
    { config: { access: 'admin' }, bodyLimit, schema: { summary: 'Disconnect a CRM', params, response } },
    async (request) => disconnectCrm(context.db, await namedIn(request)),
  );

  app.get(
    '/crm/events',
    {
      config: { access: 'admin' },
      schema: {
        summary: 'The events that have a CRM, with counts of their pushes',
        response: { 200: crmEventListSchema },
      },
    },
    async (request) => ({ events: await listCrmEvents(context.db, request.caller) }),
  );

  app.post(
    '/events/:id/crm-push',
    {
      config: { access: 'admin' },
      bodyLimit,
      schema: { summary: "Push all of an event's leads that its CRM lacks as they stand", params },
    },
    async ({ caller, params: { id } }, reply) => {
      await requireEventWithCrm(context.db, caller, id);
      await pushAll(context, { id, orgId: caller.orgId });
      return reply.code(202).send();
    },
  );

  app.post(
    '/leads/:id/crm-push',
    {
      config: { access: 'capturer' },
      bodyLimit,
      schema: { summary: "Push a lead to its event's CRM", params },
    },
    async (request, reply) => {
      await pushOnRequest(context, request.caller, request.params.id);
      return reply.code(202).send();
    },
  );
};
