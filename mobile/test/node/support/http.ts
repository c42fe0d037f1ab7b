import { create } from 'axios';
import type { FastifyInstance } from 'fastify';
import { axiosHttp } from '../../../services/api/axiosHttp';
import { gzipBody } from '../../../services/device/gzipBody.web';
import type { Http } from '../../../services/sync';

const headersOf = (user: { token: string }, body?: string) => ({
  authorization: `Bearer ${user.token}`,
  ...(body && { 'content-type': 'application/json' }),
});

/** Calls the server's routes without a socket. */
export function injectedHttp(app: FastifyInstance, user: { token: string }): Http {
  return async ({ method, path, body }) => {
    const reply = await app.inject({ method, url: path, payload: body, headers: headersOf(user, body) });
    return { status: reply.statusCode, text: reply.body };
  };
}

export function socketHttp(server: { url: string }, user: { token: string }): Http {
  const client = create({ baseURL: server.url, headers: headersOf(user) });
  return axiosHttp(client, gzipBody, { maxRedirects: 0, proxy: false });
}
