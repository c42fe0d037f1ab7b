import { sql, type Kysely } from 'kysely';

export async function up(db: Kysely<unknown>): Promise<void> {
  const leads = db.schema.alterTable('leads');
  for (const name of ['consent', 'literatureIds', 'requiredIds'])
    await leads.addColumn(name, 'text', (column) => column.notNull().defaultTo('null')).execute();
  for (const name of ['questionsRevision', 'unsubscribed', 'crmOutdated'])
    await leads.addColumn(name, 'integer', (column) => column.notNull().defaultTo(0)).execute();
  await leads.addColumn('autofilled', 'text', (column) => column.notNull().defaultTo('{}')).execute();
  await leads.addColumn('emailedTo', 'text').execute();

  await db.schema.dropTable('questionSets').execute();

  await db.schema
    .createTable('leadPhotos')
    .addColumn('leadId', 'text', (column) => column.notNull())
    .addColumn('imageId', 'text', (column) => column.notNull())
    .addPrimaryKeyConstraint('leadPhotosKey', ['leadId', 'imageId'])
    .execute();
  await db.schema.createIndex('leadPhotosByImage').on('leadPhotos').column('imageId').execute();
  await sql`insert into "leadPhotos" select id, "cardImageId" from leads where "cardImageId" is not null`.execute(
    db,
  );

  await db.schema
    .createTable('formerRoles')
    .addColumn('userId', 'text', (column) => column.notNull())
    .addColumn('role', 'text', (column) => column.notNull())
    .addColumn('endedAt', 'bigint', (column) => column.notNull())
    .addPrimaryKeyConstraint('formerRolesKey', ['userId', 'role'])
    .execute();
  // A viewer who has captured a lead was once staff, and their phone may hold more.
  await sql`insert into "formerRoles" select id, 'staff', ${sql.lit(Date.now())} from users
    where role = 'viewer' and id in (select "capturedBy" from leads)`.execute(db);
}
