import type { CrmCredentials } from '@lead-capture/core';
import { sealing } from '../database/sealing';
import { CrmError } from './adapter';
import type { CrmConnectionRow } from './tables';

const credentialSealing = (secretKey: string, orgId: string) =>
  sealing<CrmCredentials>(secretKey, orgId, 'crm credentials');

export const sealCredentials = (secretKey: string, orgId: string, credentials: CrmCredentials) =>
  credentialSealing(secretKey, orgId).seal(credentials);

export function unsealCredentials(secretKey: string, row: CrmConnectionRow): CrmCredentials {
  const remedy = 'An admin must connect it again in Settings.';
  if (row.credentials === null) throw new CrmError('connection', `The CRM is disconnected. ${remedy}`);
  const credentials = credentialSealing(secretKey, row.orgId).unseal(row.credentials);
  if (credentials) return credentials;
  throw new CrmError(
    'connection',
    `The server's key has changed, so it cannot sign in to the CRM. ${remedy}`,
  );
}
