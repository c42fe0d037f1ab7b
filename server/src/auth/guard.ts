import { canCapture } from '@lead-capture/core';
import type { FastifyInstance, FastifyRequest } from 'fastify';
import type { ServerContext } from '../context';
import { forbidden, Refusal } from '../http/errors';
import { findCaller, type Caller } from './sessions';

/** `handover` also lets in removed users, who may still deliver what they captured. */
type Access = 'public' | 'handover' | 'member' | 'capturer' | 'admin';

declare module 'fastify' {
  interface FastifyContextConfig {
    access?: Access;
  }
  interface FastifyRequest {
    /** Set on every route that is not public. */
    caller: Caller;
  }
}

export const bearerToken = (request: FastifyRequest) =>
  request.headers.authorization?.match(/^Bearer (.+)$/)?.[1] ?? '';

/** Enforces each route's `config.access` before its body is read. A route that states none is for admins. */
export function guardRoutes(app: FastifyInstance, context: ServerContext): void {
  app.decorateRequest('caller');
  app.addHook('onRequest', async (request) => {
    const { access = 'admin' } = request.routeOptions.config;
    if (access === 'public' || request.is404) return;
    const token = bearerToken(request);
    const caller = token ? await findCaller(context, token) : undefined;
    if (!caller) throw new Refusal(401, 'signed_out', 'Sign in to continue.');
    if (caller.removedAt !== null && access !== 'handover') {
      throw new Refusal(401, 'removed', 'You were removed from this organisation.');
    }
    if (access === 'admin' && caller.role !== 'admin') throw forbidden('Only admins can do this.');
    if (access === 'capturer' && !canCapture(caller.role)) throw forbidden('Viewers cannot change leads.');
    request.caller = caller;
  });
}
