import type { Kysely } from 'kysely';

interface Tables {
  attendeePages: { eventId: string; page: number; content: string };
  attendees: { eventId: string; position: number; details: string };
  attendeeKeys: { eventId: string; key: string; position: number };
}

const PAGE_SIZE = 2000;

/** `codeKey`, as it was when this was released. */
const keyOf = (code: string) =>
  code
    .toLowerCase()
    .replace(/\s/g, '')
    .replace(/^(?:[#*]|https?:\/\/)|[*/]$|[-.,']/g, '')
    .replace(/^0+(?=\d)/, '')
    .slice(0, 200);

async function copyPages(db: Kysely<Tables>): Promise<void> {
  const pages = db.selectFrom('attendeePages');
  for (const { eventId, page } of await pages.select(['eventId', 'page']).execute()) {
    const stored = await pages
      .select('content')
      .where('eventId', '=', eventId)
      .where('page', '=', page)
      .executeTakeFirstOrThrow();
    const { attendees } = JSON.parse(stored.content) as { attendees: { badgeId: string; email: string }[] };
    const rows = attendees.map((attendee, at) => ({ attendee, position: page * PAGE_SIZE + at }));
    const keys = rows.flatMap(({ attendee: { badgeId, email }, position }) =>
      [...new Set([badgeId, email].filter(Boolean).map(keyOf))].map((key) => ({ eventId, key, position })),
    );
    await db
      .insertInto('attendees')
      .values(
        rows.map(({ attendee, position }) => ({ eventId, position, details: JSON.stringify(attendee) })),
      )
      .execute();
    await db.insertInto('attendeeKeys').values(keys).execute();
  }
}

export async function up(db: Kysely<unknown>): Promise<void> {
  await db.schema
    .createTable('attendees')
    .addColumn('eventId', 'text', (column) => column.notNull().references('events.id'))
    .addColumn('position', 'integer', (column) => column.notNull())
    .addColumn('details', 'text', (column) => column.notNull())
    .addPrimaryKeyConstraint('attendeesKey', ['eventId', 'position'])
    .execute();
  await db.schema
    .createTable('attendeeKeys')
    .addColumn('eventId', 'text', (column) => column.notNull())
    .addColumn('key', 'text', (column) => column.notNull())
    .addColumn('position', 'integer', (column) => column.notNull())
    .execute();
  await db.schema.createIndex('attendeesByKey').on('attendeeKeys').columns(['eventId', 'key']).execute();
  await copyPages(db as Kysely<Tables>);
  await db.schema.dropTable('attendeePages').execute();
}
