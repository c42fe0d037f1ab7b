import { cardImageIdsOf, type Lead } from '@lead-capture/core';
import { CompiledQuery } from 'kysely';
import { isPostgres } from '../database/columns';
import type { Db } from '../database/schema';
import { toLeadRow } from './rows';

const ROWS_PER_STATEMENT = 100;

const statements = new Map<string, string>();

// Written out, because a query builder spends longer on a batch than the database does.
function upsertStatement(columns: string[], rowCount: number, numbered: boolean): string {
  const tuple = (row: number) =>
    columns.map((_name, column) => (numbered ? `$${row * columns.length + column + 1}` : '?')).join();
  const updates = () =>
    columns.filter((name) => name !== 'id').map((name) => `"${name}" = excluded."${name}"`);
  const key = `${rowCount} ${numbered}`;
  const statement =
    statements.get(key) ??
    `insert into leads ("${columns.join('", "')}")
     values ${Array.from({ length: rowCount }, (_value, row) => `(${tuple(row)})`).join()}
     on conflict (id) do update set ${updates().join()} where leads."orgId" = excluded."orgId"`;
  statements.set(key, statement);
  return statement;
}

async function linkPhotos(db: Db, leads: Lead[]): Promise<void> {
  await db
    .deleteFrom('leadPhotos')
    .where(
      'leadId',
      'in',
      leads.map(({ id }) => id),
    )
    .execute();
  const links = leads.flatMap((lead) =>
    cardImageIdsOf(lead).map((imageId) => ({ leadId: lead.id, imageId })),
  );
  if (links.length > 0) await db.insertInto('leadPhotos').values(links).execute();
}

export async function upsertLeads(db: Db, orgId: string, leads: Lead[]): Promise<void> {
  for (let start = 0; start < leads.length; start += ROWS_PER_STATEMENT) {
    const page = leads.slice(start, start + ROWS_PER_STATEMENT);
    const rows = page.map((lead) => toLeadRow(lead, orgId));
    const statement = upsertStatement(Object.keys(rows[0] ?? {}), rows.length, isPostgres(db));
    const values = ([] as unknown[]).concat(...rows.map(Object.values));
    const { numAffectedRows } = await db.executeQuery(CompiledQuery.raw(statement, values));
    if (Number(numAffectedRows) !== rows.length)
      throw new Error('A lead id belongs to another organisation.');
    await linkPhotos(db, page);
  }
}
