import { extname } from 'node:path';
import fastifyStatic from '@fastify/static';
import { ENTRANCE_WORKER_FILE, WEB_APP_PATH } from '@lead-capture/core';
import type { FastifyPluginAsync } from 'fastify';

/** The bundler puts a hash of a file's content in its name. */
const HASHED_NAME = /[.-][0-9a-f]{32}[.@][^/\\]*$/;

// A whole stand loads the app at once through one address, so its files are not rate limited.
const OPEN = { config: { access: 'public', rateLimit: false }, schema: { hide: true } } as const;

/** Serves the browser build found in `directory`. */
export const webRoutes: FastifyPluginAsync<{ directory: string }> = async (app, { directory }) => {
  await app.register(fastifyStatic, {
    root: directory,
    serve: false,
    preCompressed: true,
    cacheControl: false,
  });

  app.addHook('onSend', async (request, reply) => {
    const immutable = reply.statusCode < 400 && HASHED_NAME.test(request.url);
    reply.header('cache-control', immutable ? 'public, max-age=31536000, immutable' : 'no-cache');
    reply.header('vary', 'accept-encoding');
    if (request.url === `${WEB_APP_PATH}/${ENTRANCE_WORKER_FILE}`)
      reply.header('service-worker-allowed', '/');
  });

  for (const path of ['/', WEB_APP_PATH])
    app.get(path, OPEN, (_request, reply) => reply.redirect(`${WEB_APP_PATH}/`));

  // A screen's address gets the page. A missing file does not, or the page would be cached in its place.
  app.get<{ Params: { '*': string } }>(`${WEB_APP_PATH}/*`, OPEN, ({ params }, reply) =>
    reply.sendFile(extname(params['*']) ? params['*'] : 'index.html'),
  );
};
