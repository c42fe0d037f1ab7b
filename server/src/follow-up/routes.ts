import { crmRoutes } from '../crm/routes';
import type { Routes } from '../http/routes';
import { linkRoutes } from '../mail/linkRoutes';
import { sendingRoutes } from '../mail/sendingRoutes';
import { trackingRoutes } from '../mail/trackingRoutes';
import { unsubscribeRoutes } from './unsubscribeRoutes';

export const followUpRoutes: Routes = async (app, { context }) => {
  for (const routes of [sendingRoutes, trackingRoutes, crmRoutes]) app.register(routes, { context });
  app.register(linkRoutes, { context, prefix: '/r' });
  app.register(unsubscribeRoutes, { context, prefix: '/email/unsubscribe' });
};
