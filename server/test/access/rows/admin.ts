import { SAMPLE_PNG } from '../../support/sampleFiles';
import { eventSettings } from '../../support/seed';
import {
  admins,
  anyone,
  at,
  event,
  itsAdmins,
  itsTeam,
  members,
  newAddress,
  row,
  sending,
  type Row,
} from '../row';

const user = (body?: object) => at((world) => `/users/${world.spareUser.id}`, body);

export const ADMIN_ROWS: Record<string, Row> = {
  'GET /users': row(admins()),
  'POST /users': row(admins(), () => ({ body: { email: newAddress(), displayName: 'Nina', role: 'admin' } })),
  'POST /users/:id/invitation': row(
    itsAdmins(),
    at((world) => `/users/${world.spareUser.id}/invitation`),
  ),
  'PATCH /users/:id': row(itsAdmins(), user({ role: 'admin' })),
  'DELETE /users/:id': row(itsAdmins(204), user()),
  'PUT /branding': row(admins(), sending({ primaryColor: '#1D4ED8', senderName: 'Sales' })),
  'PUT /branding/logo': row(admins(), sending(SAMPLE_PNG)),
  'DELETE /branding/logo': row(admins()),
  'GET /logos/:id': row(
    anyone(),
    at((world) => world.logoUrl),
  ),
  'GET /events': row(members()),
  'PUT /events/:id': row(itsAdmins(), event('', eventSettings())),
  'DELETE /events/:id': row(
    itsAdmins(204),
    at((world) => `/events/${world.draftEvent.id}`),
  ),
  'POST /events/:id/close': row(itsAdmins(), event('/close')),
  'GET /dashboard': row(
    itsTeam(),
    at((world) => `/dashboard?eventId=${world.event.id}`),
  ),
  'POST /export': row(itsTeam(), (world) => ({ body: { eventId: world.event.id } })),
  'POST /export/count': row(itsTeam(), (world) => ({ body: { eventId: world.event.id } })),
};
