import { randomUUID } from 'node:crypto';
import {
  CRM_NAMES,
  DEFAULT_CRM_FIELD_MAPS,
  type CrmConnection,
  type CrmCredentials,
  type CrmFieldMap,
  type CrmKind,
} from '@lead-capture/core';
import type { ServerContext } from '../context';
import type { Db } from '../database/schema';
import { tidyReason } from '../retries/reason';
import { notFound, Refusal } from '../http/errors';
import { asCrmError, CrmError, type CrmAdapter } from './adapter';
import { retryFailedPushes } from './queuePushes';
import { sealCredentials, unsealCredentials } from './sealedCredentials';
import type { CrmConnectionRow } from './tables';

/** An admin is waiting for the answer. */
const TEST_TIMEOUT_MS = 12_000;

export function toConnection({
  id,
  kind,
  account,
  status,
  fieldMap,
  lastError,
}: CrmConnectionRow): CrmConnection {
  return { id, kind, account, status, lastError, fieldMap: JSON.parse(fieldMap) as CrmFieldMap };
}

const ownConnections = (db: Db, orgId: string) =>
  db.selectFrom('crmConnections').selectAll().where('orgId', '=', orgId);

export async function listConnections(db: Db, orgId: string): Promise<CrmConnection[]> {
  return (await ownConnections(db, orgId).orderBy('kind').execute()).map(toConnection);
}

export const requireConnection = (db: Db, orgId: string, id: string) =>
  ownConnections(db, orgId)
    .where('id', '=', id)
    .executeTakeFirstOrThrow(() => notFound('CRM connection'));

const health = (problem?: string) =>
  problem
    ? ({ status: 'error', lastError: tidyReason(problem) } as const)
    : ({ status: 'connected', lastError: null } as const);

/** Notes how a call went, unless the credentials have changed since. Tells whether it did. */
export async function noteHealth(db: Db, { id, credentials }: CrmConnectionRow, problem?: string) {
  const connection = db.updateTable('crmConnections').where('id', '=', id).returning('id');
  const update =
    credentials === null
      ? connection.set({ status: 'disconnected' }).where('credentials', 'is', null)
      : connection.set(health(problem)).where('credentials', '=', credentials);
  return (await update.executeTakeFirst()) !== undefined;
}

/** Calls the CRM, and says what is wrong with the field map, if anything. */
async function checkFieldMap(adapter: CrmAdapter, kind: CrmKind, fieldMap: CrmFieldMap) {
  const fields = [...new Set(Object.values(fieldMap))].filter(Boolean);
  const unknown = await adapter.findUnknownFields(fields, AbortSignal.timeout(TEST_TIMEOUT_MS));
  if (unknown.length === 0) return undefined;
  return `${CRM_NAMES[kind]} has no writable field named ${unknown.join(' or ')}. Change the field map.`;
}

const refusal = (reason: string) => new Refusal(422, 'crm_refused', tidyReason(reason));

function refuseRequest(error: unknown): never {
  throw refusal(asCrmError(error).message);
}

/** Stores the credentials only if the CRM accepts them. */
export async function connectCrm(context: ServerContext, orgId: string, credentials: CrmCredentials) {
  const { db } = context;
  const { kind } = credentials;
  const earlier = await ownConnections(db, orgId).where('kind', '=', kind).executeTakeFirst();
  const fieldMap = earlier ? toConnection(earlier).fieldMap : DEFAULT_CRM_FIELD_MAPS[kind];
  const adapter = context.openCrm(credentials);
  const problem = await checkFieldMap(adapter, kind, fieldMap).catch(refuseRequest);
  const changes = {
    ...health(problem),
    account: adapter.account,
    credentials: sealCredentials(context.secretKey, orgId, credentials),
  };
  const row = await db
    .insertInto('crmConnections')
    .values({ ...changes, id: randomUUID(), orgId, kind, fieldMap: JSON.stringify(fieldMap), busyUntil: 0 })
    .onConflict((conflict) => conflict.columns(['orgId', 'kind']).doUpdateSet(changes))
    .returningAll()
    .executeTakeFirstOrThrow();
  await retryFailedPushes(context, row);
  return toConnection(row);
}

async function checkStored(context: ServerContext, row: CrmConnectionRow, fieldMap: CrmFieldMap) {
  return checkFieldMap(context.openCrm(unsealCredentials(context.secretKey, row)), row.kind, fieldMap);
}

export async function testConnection(context: ServerContext, row: CrmConnectionRow): Promise<CrmConnection> {
  const outcome = await checkStored(context, row, toConnection(row).fieldMap).catch(asCrmError);
  await noteHealth(context.db, row, outcome instanceof CrmError ? outcome.message : outcome);
  return toConnection(await requireConnection(context.db, row.orgId, row.id));
}

/** Refuses a map that names a field which the CRM lacks, since that would fail every push. */
export async function saveFieldMap(context: ServerContext, row: CrmConnectionRow, fieldMap: CrmFieldMap) {
  const { db } = context;
  const problem = await checkStored(context, row, fieldMap).catch(refuseRequest);
  if (problem) throw refusal(problem);
  await db
    .updateTable('crmConnections')
    .set({ fieldMap: JSON.stringify(fieldMap) })
    .where('id', '=', row.id)
    .execute();
  await noteHealth(db, row);
  await retryFailedPushes(context, row);
  return toConnection(await requireConnection(db, row.orgId, row.id));
}

/** Forgets the credentials. Events keep the connection, and work again once it is connected again. */
export async function disconnectCrm(db: Db, { id }: CrmConnectionRow): Promise<CrmConnection> {
  const row = await db
    .updateTable('crmConnections')
    .set({ status: 'disconnected', credentials: null, account: '', lastError: null })
    .where('id', '=', id)
    .returningAll()
    .executeTakeFirstOrThrow();
  return toConnection(row);
}
