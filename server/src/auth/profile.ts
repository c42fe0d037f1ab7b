import { DEFAULT_CONSENT_WORDING, type Organisation, type Profile } from '@lead-capture/core';
import type { Db } from '../database/schema';

export async function loadOrganisation(db: Db, orgId: string): Promise<Organisation> {
  const { logoFileId, consentWording, ...organisation } = await db
    .selectFrom('organisations')
    .select(['id', 'name', 'logoFileId', 'primaryColor', 'senderName'])
    .select(['consentWording', 'privacyUrl', 'postalAddress'])
    .where('id', '=', orgId)
    .executeTakeFirstOrThrow();
  return {
    ...organisation,
    consentWording: consentWording ?? DEFAULT_CONSENT_WORDING,
    logoUrl: logoFileId && `/logos/${logoFileId}`,
  };
}

const listMembers = (db: Db, orgId: string) =>
  db.selectFrom('users').select(['id', 'displayName']).where('orgId', '=', orgId).orderBy('id').execute();

const listLiteratureTitles = (db: Db, orgId: string) =>
  db
    .selectFrom('literature')
    .select(['id', 'title'])
    .where('orgId', '=', orgId)
    .where('removedAt', 'is', null)
    .orderBy('id')
    .execute();

export async function loadProfile(db: Db, userId: string): Promise<Profile> {
  const { orgId, removedAt, ...user } = await db
    .selectFrom('users')
    .select(['id', 'orgId', 'email', 'displayName', 'role', 'removedAt'])
    .where('id', '=', userId)
    .executeTakeFirstOrThrow();
  return {
    user: { ...user, active: removedAt === null },
    organisation: await loadOrganisation(db, orgId),
    members: removedAt === null ? await listMembers(db, orgId) : [],
    literature: removedAt === null ? await listLiteratureTitles(db, orgId) : [],
  };
}
