import { randomUUID } from 'node:crypto';
import type { World } from './world';

/** `outsider` is another organisation's admin. */
export type CallerName = keyof World['callers'];
type Statuses = Record<CallerName, number>;

export interface Row {
  statuses: Statuses;
  /** Without a `url`, the route's own is called. */
  request?: (world: World) => { url?: string; body?: object };
}

export const anyone = (status = 200): Statuses => ({
  nobody: status,
  removed: status,
  outsider: status,
  unassigned: status,
  viewer: status,
  staff: status,
  admin: status,
});
export const members = (status = 200): Statuses => ({ ...anyone(status), nobody: 401, removed: 401 });
/** The outsider acts on their own organisation. */
export const admins = (status = 200): Statuses => ({ ...members(403), admin: status, outsider: status });
export const itsAdmins = (status = 200): Statuses => ({ ...admins(status), outsider: 404 });
export const itsTeam = (status = 200): Statuses => ({ ...members(status), outsider: 404, unassigned: 404 });
export const itsCapturers = (status = 200): Statuses => ({ ...itsTeam(status), viewer: 403 });
/** These routes judge each item by itself, and take a removed user's unsent work. */
export const senders: Statuses = { ...anyone(), nobody: 401, viewer: 403 };

export const row = (statuses: Statuses, request?: Row['request']): Row => ({ statuses, request });
export const at = (url: (world: World) => string, body?: object) => (world: World) => ({
  url: url(world),
  body,
});
export const sending = (body: object) => () => ({ body });

export const event = (rest: string, body?: object) => at((world) => `/events/${world.event.id}${rest}`, body);
export const newAddress = () => `${randomUUID()}@elsewhere.example`;
