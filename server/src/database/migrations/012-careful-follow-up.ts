import { createHash } from 'node:crypto';
import { sql, type ColumnDefinitionBuilder, type Kysely } from 'kysely';

const required = (column: ColumnDefinitionBuilder) => column.notNull();

async function addAccountMails(db: Kysely<unknown>): Promise<void> {
  await db.schema
    .createTable('accountMails')
    .addColumn('id', 'text', (column) => column.primaryKey())
    .addColumn('orgId', 'text', (column) => column.notNull().references('organisations.id'))
    .addColumn('userId', 'text', (column) => column.notNull().references('users.id'))
    .addColumn('kind', 'text', required)
    .addColumn('address', 'text', required)
    .addColumn('message', 'text', required)
    .addColumn('reason', 'text', required)
    .addColumn('attempts', 'integer', required)
    .addColumn('dueAt', 'bigint', required)
    .addColumn('expiresAt', 'bigint', required)
    .execute();
}

async function addScannerMarks(db: Kysely<unknown>): Promise<void> {
  const zero = (column: ColumnDefinitionBuilder) => column.notNull().defaultTo(0);
  await db.schema.alterTable('emailActivity').addColumn('automatic', 'integer', zero).execute();
  const sends = db.schema.alterTable('emailSends');
  await sends.addColumn('lastFetched', 'text', (column) => column.notNull().defaultTo('')).execute();
  await sends.addColumn('lastFetchedAt', 'bigint', zero).execute();
}

/** A refusal of the sender was taken for a bounce. As `failed`, "Retry all" sends it. */
async function mendFalseBounces(db: Kysely<unknown>): Promise<void> {
  const causes = ['%5.4.5%', '%5.2.252%', '%relay%', '%not verified%'].map(
    (cause) => sql`lower(reason) like ${cause}`,
  );
  await sql`update "emailSends" set state = 'failed'
    where state = 'bounced' and "sentAt" is null and (${sql.join(causes, sql` or `)})`.execute(db);
}

/** Emails and unsubscribes keep only a hash, which gives the address back where the lead still has it. */
async function showAddressesOnLeads(db: Kysely<unknown>): Promise<void> {
  const hashOf = ({ orgId, email }: { orgId: string; email: string }) =>
    createHash('sha256').update(`${orgId}:${email}`).digest('base64url');
  const column = async (query: ReturnType<typeof sql<{ value: string }>>) =>
    new Set((await query.execute(db)).rows.map(({ value }) => value));
  const unsubscribes = await column(sql`select "addressHash" as value from unsubscribes`);
  const emails = await column(
    sql`select "leadId" || "addressHash" as value from "emailLeads" join "emailSends" on id = "sendId"`,
  );
  const { rows } = await sql<{ id: string; orgId: string; email: string }>`
    select id, "orgId", email from leads where email != ''`.execute(db);
  const updates = [
    { change: sql`"emailedTo" = email`, leads: rows.filter((lead) => emails.has(lead.id + hashOf(lead))) },
    { change: sql`unsubscribed = 1`, leads: rows.filter((lead) => unsubscribes.has(hashOf(lead))) },
  ];
  for (const { change, leads } of updates) {
    for (let start = 0; start < leads.length; start += 500) {
      const ids = leads.slice(start, start + 500).map(({ id }) => id);
      await sql`update leads set ${change} where id in (${sql.join(ids)})`.execute(db);
    }
  }
  await sql`update leads set unsubscribed = 1 where id in (
    select "leadId" from "emailLeads" join "emailSends" on "emailSends".id = "sendId"
    where "addressHash" in (select "addressHash" from unsubscribes))`.execute(db);
}

/** Nobody knows which of the earlier records we created, so none has `sent` and all count as someone else's. */
async function keepPushesByCrm(db: Kysely<unknown>): Promise<void> {
  await db.schema.alterTable('crmPushes').renameTo('earlierPushes').execute();
  await db.schema
    .createTable('crmPushes')
    .addColumn('leadId', 'text', required)
    .addColumn('connectionId', 'text', (column) => column.notNull().references('crmConnections.id'))
    .addColumn('state', 'text', required)
    .addColumn('reason', 'text', required)
    .addColumn('contentHash', 'text', required)
    .addColumn('attempts', 'integer', required)
    .addColumn('dueAt', 'bigint', required)
    .addColumn('firstTriedAt', 'bigint')
    .addColumn('recordId', 'text', required)
    .addColumn('sent', 'text')
    .addPrimaryKeyConstraint('onePushPerLeadAndCrm', ['leadId', 'connectionId'])
    .execute();
  // The CRM never heard of earlier unsubscribes, so those leads are queued.
  await sql`insert into "crmPushes"
    select "leadId", "connectionId",
      case when unsubscribed = 1 and "crmExternalId" != '' then 'queued' when state = 'held' then 'waiting' else state end,
      "crmReason", "contentHash", attempts, "dueAt", "firstTriedAt", "crmExternalId", null
    from "earlierPushes" join leads on leads.id = "leadId"`.execute(db);
  await db.schema.dropTable('earlierPushes').execute();
  const index = (name: string) => db.schema.createIndex(name).on('crmPushes');
  await index('crmPushesDue').columns(['connectionId', 'state', 'dueAt']).execute();
  await index('crmPushesByRecord').columns(['recordId', 'connectionId']).execute();

  await db.schema
    .createTable('crmEvents')
    .addColumn('eventId', 'text', (column) => column.primaryKey().references('events.id').onDelete('cascade'))
    .addColumn('updatedAt', 'bigint', required)
    .addColumn('settings', 'text')
    .execute();
  await sql`insert into "crmEvents" select id, 0, null from events`.execute(db);
}

/** The field of the notes now takes the whole conversation. Marketo and Eloqua had none unless an admin chose one. */
async function mapConversations(db: Kysely<unknown>): Promise<void> {
  const defaults: Record<string, string> = { marketo: 'mktoPersonNotes', eloqua: 'description' };
  const { rows } = await sql<{ id: string; kind: string; fieldMap: string }>`
    select id, kind, "fieldMap" from "crmConnections"`.execute(db);
  for (const { id, kind, fieldMap } of rows) {
    const map = JSON.parse(fieldMap) as { notes: string };
    const changed = JSON.stringify({ ...map, notes: map.notes || (defaults[kind] ?? '') });
    await sql`update "crmConnections" set "fieldMap" = ${changed} where id = ${id}`.execute(db);
  }
}

export async function up(db: Kysely<unknown>): Promise<void> {
  await addAccountMails(db);
  await addScannerMarks(db);
  await mendFalseBounces(db);
  await showAddressesOnLeads(db);
  await keepPushesByCrm(db);
  await mapConversations(db);
}
