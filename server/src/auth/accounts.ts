import { randomUUID } from 'node:crypto';
import { DEFAULT_EMAIL_TEMPLATE, DEFAULT_PRIMARY_COLOR, normaliseEmail, type Role } from '@lead-capture/core';
import type { Db } from '../database/schema';

export async function createOrganisation(db: Db, name: string, createdAt: number): Promise<string> {
  const id = randomUUID();
  await db
    .insertInto('organisations')
    .values({ id, name, logoFileId: null, primaryColor: DEFAULT_PRIMARY_COLOR, senderName: name, createdAt })
    .execute();
  await db
    .insertInto('emailTemplates')
    .values({ ...DEFAULT_EMAIL_TEMPLATE, id: randomUUID(), orgId: id, createdAt })
    .execute();
  return id;
}

interface NewUser {
  orgId: string;
  email: string;
  displayName: string;
  role: Role;
}

export async function createUser(db: Db, user: NewUser, createdAt: number): Promise<string> {
  const id = randomUUID();
  await db
    .insertInto('users')
    .values({ ...user, id, email: normaliseEmail(user.email), createdAt, removedAt: null })
    .execute();
  return id;
}

/** Nothing from before signs the user in. */
export async function revokeCredentials(db: Db, userId: string): Promise<void> {
  await db.deleteFrom('sessions').where('userId', '=', userId).execute();
  await db.deleteFrom('passkeys').where('userId', '=', userId).execute();
}
