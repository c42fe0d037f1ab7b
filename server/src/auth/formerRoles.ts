import type { Role } from '@lead-capture/core';
import type { Db } from '../database/schema';

/** Call when a user loses `role`, so that what their phone saved before it knew is still accepted. */
export async function noteFormerRole(db: Db, userId: string, role: Role, endedAt: number): Promise<void> {
  await db
    .insertInto('formerRoles')
    .values({ userId, role, endedAt })
    .onConflict((conflict) => conflict.columns(['userId', 'role']).doUpdateSet({ endedAt }))
    .execute();
}

/** Until when a user had each right: Infinity if they still have it, and -Infinity if they never did. */
export interface Rights {
  adminUntil: number;
  captureUntil: number;
}

export async function loadRights(db: Db, user: { id: string; role: Role }): Promise<Rights> {
  if (user.role === 'admin') return { adminUntil: Infinity, captureUntil: Infinity };
  const former = await db.selectFrom('formerRoles').selectAll().where('userId', '=', user.id).execute();
  const until = (role: Role) =>
    role === user.role ? Infinity : (former.find((row) => row.role === role)?.endedAt ?? -Infinity);
  return { adminUntil: until('admin'), captureUntil: Math.max(until('admin'), until('staff')) };
}
