import { admins, anyone, at, members, newAddress, row, sending, type Row } from '../row';

export const SERVER_ROWS: Record<string, Row> = {
  'GET /health': row(anyone()),
  'GET /openapi.json': row(anyone()),
  'GET /restore-notice': row(admins()),
  'DELETE /restore-notice': row(admins()),
  'GET /.well-known/apple-app-site-association': row(anyone()),
  'GET /.well-known/assetlinks.json': row(anyone()),
  'GET /auth/server': row(anyone()),
  'POST /auth/set-up': row(anyone(400), sending({})),
  'POST /auth/code': row(anyone(), () => ({ body: { email: newAddress() } })),
  'POST /auth/verify': row(anyone(400), sending({})),
  'POST /auth/passkey/options': row(anyone()),
  'POST /auth/passkey/verify': row(anyone(400), sending({})),
  'GET /auth/passkeys': row(members()),
  'POST /auth/passkeys/options': row(members()),
  'POST /auth/passkeys': row(members(400), sending({})),
  'DELETE /auth/passkeys/:id': row(
    { ...members(404), staff: 200 },
    at((world) => `/auth/passkeys/${world.passkeyId}`),
  ),
  'GET /session': row(members()),
  'DELETE /session': row({ ...anyone(204), nobody: 401 }),
};
