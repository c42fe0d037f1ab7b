import Fastify, { LogController, type FastifyInstance, type FastifyServerOptions } from 'fastify';
import { serializerCompiler, validatorCompiler } from 'fastify-type-provider-zod';
import { attendeeImportRoutes } from './attendee-import/routes';
import { attendeeRoutes } from './attendees/routes';
import { guardRoutes } from './auth/guard';
import { authRoutes } from './auth/routes';
import type { ServerContext } from './context';
import { eventRoutes } from './events/routes';
import { followUpRoutes } from './follow-up/routes';
import { compressBodies } from './http/compression';
import { notFound, replyWithError } from './http/errors';
import { reportHealth } from './http/health';
import { limitJsonBodies } from './http/jsonBodies';
import { describeApi } from './http/openApi';
import { addSecurityHeaders, limitRequestRate } from './http/protections';
import { reportRoutes } from './reports/routes';
import { beat } from './restore/heartbeat';
import { restoreRoutes } from './restore/routes';
import { settingsRoutes } from './settings/routes';
import { changeEventRoute } from './sync/eventRoute';
import { syncRoutes } from './sync/routes';
import { webRoutes } from './web/routes';

const FEATURES = [
  authRoutes,
  settingsRoutes,
  eventRoutes,
  changeEventRoute,
  syncRoutes,
  attendeeRoutes,
  attendeeImportRoutes,
  followUpRoutes,
  reportRoutes,
  restoreRoutes,
];

export interface AppOptions {
  /** The browser build. Without it only the API is served. */
  webDirectory?: string;
  logger?: FastifyServerOptions['logger'];
}

/** Routes load when the app is first used, so hooks added to the result still apply to them all. */
export function buildApp(
  context: ServerContext,
  { webDirectory, logger = false }: AppOptions = {},
): FastifyInstance {
  const app = Fastify({
    logger,
    logController: new LogController({ disableRequestLogging: true }),
    trustProxy: context.config.trustedProxies,
    // Long enough for the largest upload on a slow link.
    requestTimeout: 10 * 60_000,
    // Lets go of a reader that has gone without a word.
    connectionTimeout: 5 * 60_000,
  });
  app.setValidatorCompiler(validatorCompiler);
  app.setSerializerCompiler(serializerCompiler);
  app.setErrorHandler(replyWithError);
  app.setNotFoundHandler(() => {
    throw notFound('address');
  });
  addSecurityHeaders(app);
  guardRoutes(app, context);
  limitRequestRate(app);
  compressBodies(app);
  limitJsonBodies(app);
  describeApi(app);
  reportHealth(app, context, () => beat(context));
  for (const routes of FEATURES) app.register(routes, { context });
  if (webDirectory) app.register(webRoutes, { directory: webDirectory });
  return app;
}
