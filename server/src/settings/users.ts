import {
  MAX_USERS,
  type ListedUser,
  type Role,
  type User,
  type UserChange,
  type UserDetails,
} from '@lead-capture/core';
import { createUser, revokeCredentials } from '../auth/accounts';
import { noteFormerRole } from '../auth/formerRoles';
import type { Caller } from '../auth/sessions';
import type { ServerContext } from '../context';
import type { Db } from '../database/schema';
import { notFound, Refusal } from '../http/errors';
import { loadMailProblems } from '../outbox/accountMail';
import { changeOrganisation } from './changeOrganisation';
import { requireRoom } from './checks';

type Context = Pick<ServerContext, 'db' | 'now'>;

const currentUsers = (db: Db, orgId: string) =>
  db
    .selectFrom('users')
    .select(['id', 'email', 'displayName', 'role'])
    .where('orgId', '=', orgId)
    .where('removedAt', 'is', null);

export async function listUsers(db: Db, orgId: string): Promise<ListedUser[]> {
  const users = await currentUsers(db, orgId).select('lastSeenAt').execute();
  const problems = new Map((await loadMailProblems(db, orgId)).map(({ userId, reason }) => [userId, reason]));
  return users
    .map((user) => ({ ...user, active: true, mailProblem: problems.get(user.id) ?? null }))
    .sort((one, other) => one.displayName.localeCompare(other.displayName));
}

export async function requireUser(db: Db, orgId: string, id: string): Promise<User> {
  const user = await currentUsers(db, orgId)
    .where('id', '=', id)
    .executeTakeFirstOrThrow(() => notFound('user'));
  return { ...user, active: true };
}

const findByAddress = (db: Db, email: string) =>
  db
    .selectFrom('users')
    .select(['id', 'orgId', 'role', 'removedAt'])
    .where('email', '=', email)
    .executeTakeFirst();

const unavailable = (email: string) => new Refusal(409, 'unavailable', `${email} cannot be used here.`);
const alreadyUser = (email: string) => new Refusal(409, 'member', `${email} is already a user.`);

async function requireOtherAdmin(db: Db, orgId: string, id: string): Promise<void> {
  await currentUsers(db, orgId)
    .where('role', '=', 'admin')
    .where('id', '!=', id)
    .executeTakeFirstOrThrow(
      () => new Refusal(409, 'last_admin', 'This is the only admin. Make someone else an admin first.'),
    );
}

async function setRole(db: Db, user: Pick<User, 'id' | 'role'>, role: Role, at: number): Promise<void> {
  if (role === user.role) return;
  await noteFormerRole(db, user.id, user.role, at);
  await db.updateTable('users').set({ role }).where('id', '=', user.id).execute();
}

/** Someone who was removed comes back as the same user, so their leads are theirs again. */
export function addUser(context: Context, orgId: string, details: UserDetails): Promise<User> {
  const { email, displayName, role } = details;
  return changeOrganisation(context, orgId, async (db) => {
    const known = await findByAddress(db, email);
    if (known && known.orgId !== orgId) throw unavailable(email);
    if (known?.removedAt === null) throw alreadyUser(email);
    await requireRoom(db, orgId, 'users', MAX_USERS, 'users');
    if (!known)
      return { ...details, id: await createUser(db, { ...details, orgId }, context.now()), active: true };
    // They may have been removed because a phone was lost, and that phone must not get back in.
    await revokeCredentials(db, known.id);
    await setRole(db, known, role, known.removedAt);
    await db.updateTable('users').set({ displayName, removedAt: null }).where('id', '=', known.id).execute();
    return { ...details, id: known.id, active: true };
  });
}

/** For the operator: adds, brings back or promotes whoever has this address. */
export async function makeAdmin(context: Context, person: Omit<UserDetails, 'role'>): Promise<void> {
  const { db, now } = context;
  const known = await findByAddress(db, person.email);
  if (known?.removedAt === null) return setRole(db, known, 'admin', now());
  const first = await db
    .selectFrom('organisations')
    .select('id')
    .orderBy('createdAt')
    .executeTakeFirstOrThrow(
      () => new Error('this server is not set up. Start it, and open the link that it prints'),
    );
  await addUser(context, known?.orgId ?? first.id, { ...person, role: 'admin' });
}

async function requireFreeAddress(db: Db, orgId: string, email: string): Promise<void> {
  const holder = await findByAddress(db, email);
  if (!holder) return;
  if (holder.orgId !== orgId) throw unavailable(email);
  if (holder.removedAt === null) throw alreadyUser(email);
  throw new Refusal(409, 'removed_user', `${email} belongs to a removed user. Invite it to bring them back.`);
}

/** `mustSignIn` tells that another user's address changed. */
export function changeUser(
  context: Context,
  caller: Caller,
  id: string,
  change: UserChange,
): Promise<{ user: User; mustSignIn: boolean }> {
  const { orgId } = caller;
  return changeOrganisation(context, orgId, async (db) => {
    const before = await requireUser(db, orgId, id);
    const user = { ...before, ...change };
    const { email, displayName, role } = user;
    if (role !== 'admin') await requireOtherAdmin(db, orgId, id);
    if (email !== before.email) await requireFreeAddress(db, orgId, email);
    await setRole(db, before, role, context.now());
    await db.updateTable('users').set({ email, displayName }).where('id', '=', id).execute();
    const mustSignIn = email !== before.email && id !== caller.id;
    // The old address may have been a stranger's.
    if (mustSignIn) await revokeCredentials(db, id);
    return { user, mustSignIn };
  });
}

/** Their leads stay, and their sessions can still hand over what was captured before now. */
export function removeUser(context: ServerContext, orgId: string, id: string): Promise<void> {
  return changeOrganisation(context, orgId, async (db) => {
    await requireUser(db, orgId, id);
    await requireOtherAdmin(db, orgId, id);
    const now = context.now();
    await db.updateTable('users').set({ removedAt: now }).where('id', '=', id).execute();
    await db
      .updateTable('eventStaff')
      .set({ unassignedAt: now })
      .where('userId', '=', id)
      .where('unassignedAt', 'is', null)
      .execute();
  });
}
