import { z } from 'zod';
import type { CrmSearch } from '../adapter';
import { DATA, type SalesforceApi } from './salesforceApi';

export type ObjectName = 'Lead' | 'Contact';

export const CONTACT_ID = /^003[a-zA-Z\d]{15}$/;
const LEAD_ID = /^00Q[a-zA-Z\d]{15}$/;
const MAX_EMAIL_LENGTH = 80;
const CLOCK_MARGIN = 60_000;

const rowSchema = z.looseObject({
  Id: z.string(),
  Email: z.string().nullable(),
  HasOptedOutOfEmail: z.boolean(),
  LastModifiedDate: z.string(),
  IsConverted: z.boolean().optional(),
  ConvertedContactId: z.string().nullish(),
});
const pageSchema = z.object({
  records: z.array(rowSchema),
  nextRecordsUrl: z.string().startsWith(DATA).optional(),
});
export type Row = z.infer<typeof rowSchema>;

const quote = (text: string) => `'${text.replace(/[\\']/g, '\\$&').replace(/\s/g, ' ')}'`;

const isAmong = (field: string, values: string[]) =>
  values.length > 0 ? [`${field} IN (${values.map(quote).join(',')})`] : [];

/** The contacts and leads that may be the people searched for, newest first. `columns` are read besides the usual. */
export async function searchSalesforce(
  call: SalesforceApi,
  { ids, emails, unaddressed }: CrmSearch,
  columns: Record<ObjectName, string[]>,
  signal: AbortSignal,
): Promise<{ leads: Row[]; contacts: Row[] }> {
  async function select(object: ObjectName, conditions: string[]): Promise<Row[]> {
    if (conditions.length === 0) return [];
    const conversion = object === 'Lead' ? ['IsConverted', 'ConvertedContactId'] : [];
    const fields = new Set([
      'Id',
      'Email',
      'HasOptedOutOfEmail',
      'LastModifiedDate',
      ...conversion,
      ...columns[object],
    ]);
    const q = `SELECT ${[...fields].join(',')} FROM ${object} WHERE ${conditions.join(' OR ')} ORDER BY CreatedDate DESC`;
    const rows: Row[] = [];
    for (let path: string | undefined = `${DATA}/query?${new URLSearchParams({ q })}`; path;) {
      const page: z.infer<typeof pageSchema> = await call(pageSchema, { path, signal });
      rows.push(...page.records);
      path = page.nextRecordsUrl;
    }
    return rows;
  }

  // Another CRM's id or an overlong address would fail the whole query.
  const byAddress = isAmong(
    'Email',
    emails.filter((email) => email.length <= MAX_EMAIL_LENGTH),
  );
  const leads = await select('Lead', [
    ...isAmong(
      'Id',
      ids.filter((id) => LEAD_ID.test(id)),
    ),
    ...byAddress,
  ]);
  if (unaddressed) {
    const since = new Date(unaddressed.since - CLOCK_MARGIN).toISOString().replace(/\.\d+/, '');
    const condition = [
      'Email = null',
      ...isAmong('LastName', unaddressed.lastNames),
      `CreatedDate >= ${since}`,
    ];
    leads.push(...(await select('Lead', [condition.join(' AND ')])));
  }
  const contactIds = [
    ...ids.filter((id) => CONTACT_ID.test(id)),
    ...leads.flatMap((lead) => lead.ConvertedContactId ?? []),
  ];
  return { leads, contacts: await select('Contact', [...isAmong('Id', contactIds), ...byAddress]) };
}
