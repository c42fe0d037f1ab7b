import { sql, type Kysely } from 'kysely';

export async function up(db: Kysely<unknown>): Promise<void> {
  const organisations = db.schema.alterTable('organisations');
  await organisations.addColumn('consentWording', 'text').execute();
  for (const name of ['privacyUrl', 'postalAddress']) {
    await organisations.addColumn(name, 'text', (column) => column.notNull().defaultTo('')).execute();
  }

  await db.schema.alterTable('users').addColumn('lastSeenAt', 'bigint').execute();
  // Signing out leaves no session, but a lead or a passkey still shows that its user has been in.
  await sql`
    update users set "lastSeenAt" = seen.at
    from (
      select "userId", max(at) as at from (
        select "userId", "lastUsedAt" as at from sessions
        union all select "userId", coalesce("lastUsedAt", "createdAt") from passkeys
        union all select "capturedBy", "capturedAt" from leads
      ) as traces group by "userId"
    ) as seen
    where seen."userId" = users.id`.execute(db);
}
