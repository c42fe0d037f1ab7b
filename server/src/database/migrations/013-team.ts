import { sql, type Kysely } from 'kysely';

const LIVING = 'deleted = 0 and "mergedInto" is null';
const COUNTED = `draft = 0 and ${LIVING}`;

const REPORT_INDEXES = {
  // In the order that the dashboard groups by, so it sorts nothing. SQLite also wants the condition's columns.
  leadFacets: `("eventId", "capturedBy", "emailStatus", "crmStatus", score, draft, deleted, "mergedInto") where ${COUNTED}`,
  delayedEmails: `("eventId", "capturedAt") where ${COUNTED} and "emailStatus" = 'queued' and "emailReason" != ''`,
  delayedPushes: `("eventId", "capturedAt") where ${COUNTED} and "crmStatus" = 'pending' and "crmReason" != ''`,
  draftLeads: `("eventId", "capturedAt") where draft = 1 and ${LIVING}`,
};

export async function up(db: Kysely<unknown>): Promise<void> {
  for (const [name, definition] of Object.entries(REPORT_INDEXES)) {
    await sql`create index ${sql.id(name)} on leads ${sql.raw(definition)}`.execute(db);
  }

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
