import { randomUUID } from 'node:crypto';
import {
  DEFAULT_CRM_FIELD_MAPS,
  type CrmConnection,
  type CrmCredentials,
  type CrmFieldMap,
} from '@lead-capture/core';
import type { ServerContext } from '../context';
import type { Db } from '../database/schema';
import { tidyReason } from '../retries/reason';
import { notFound, Refusal } from '../http/errors';
import { asCrmError, CrmError, MissingField, type CrmAdapter } from './adapter';
import { reviewEvents } from './eventPushes';
import { fieldMapProblem } from './mapFields';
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

/** Calls the CRM, and says which field is out of reach, if any. */
const checkFieldMap = (adapter: CrmAdapter, fieldMap: CrmFieldMap) =>
  adapter.open(fieldMap, AbortSignal.timeout(TEST_TIMEOUT_MS)).then(
    () => undefined,
    (error: unknown) => {
      if (error instanceof MissingField) return error.message;
      throw error;
    },
  );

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
  const problem = await checkFieldMap(adapter, fieldMap).catch(refuseRequest);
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
  return checkFieldMap(context.openCrm(unsealCredentials(context.secretKey, row)), fieldMap);
}

export async function testConnection(context: ServerContext, row: CrmConnectionRow): Promise<CrmConnection> {
  const outcome = await checkStored(context, row, toConnection(row).fieldMap).catch(asCrmError);
  await noteHealth(context.db, row, outcome instanceof CrmError ? outcome.message : outcome);
  if (!outcome) await retryFailedPushes(context, row);
  return toConnection(await requireConnection(context.db, row.orgId, row.id));
}

/** Refuses a map that would fail every push. */
export async function saveFieldMap(context: ServerContext, row: CrmConnectionRow, fieldMap: CrmFieldMap) {
  const { db } = context;
  const problem =
    fieldMapProblem(row.kind, fieldMap) ?? (await checkStored(context, row, fieldMap).catch(refuseRequest));
  if (problem) throw refusal(problem);
  await db
    .updateTable('crmConnections')
    .set({ fieldMap: JSON.stringify(fieldMap) })
    .where('id', '=', row.id)
    .execute();
  await noteHealth(db, row);
  await reviewEvents(db, row.orgId);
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
