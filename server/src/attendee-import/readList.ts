import {
  counted,
  exactCode,
  LEAD_LIMITS,
  personOf,
  readAttendeeRow,
  type Attendee,
  type AttendeeImport,
  type AttendeePreview,
  type ListColumns,
  type ListSource,
} from '@lead-capture/core';
import { badRequest } from '../http/errors';
import { openTable } from './openTable';

const SAMPLE_ROWS = 3;
const MAX_SKIPPED_LISTED = 500;

const WARNINGS = {
  rounded: 'an ID that a spreadsheet has rounded, like 1.23E+15. Export the list again, with IDs as text',
  shared: 'the same ID as someone else. A scan of it asks which of them it is',
  missing: 'no ID or email address, and can be found by name only',
};

const emptyList = () => badRequest('The file has no rows of attendees.');

export async function previewList(bytes: Buffer, source: ListSource = {}): Promise<AttendeePreview> {
  const { rows, isShifted: _, ...table } = await openTable(bytes, source);
  const sample: string[][] = [];
  let rowCount = 0;
  for await (const { cells } of rows()) {
    if (++rowCount > SAMPLE_ROWS) continue;
    sample.push(table.headings.map((_, at) => cells[at]?.trim().slice(0, LEAD_LIMITS.field) ?? ''));
  }
  // An empty sheet that was asked for leaves the others to choose from.
  if (rowCount === 0 && source.sheet === undefined) throw emptyList();
  return { ...table, sample, rowCount };
}

function createReport() {
  const skipped: AttendeeImport['skipped'] = [];
  const warned = new Map<keyof typeof WARNINGS, { firstRow: number; count: number }>();
  let skippedCount = 0;
  return {
    skip: (row: number, reason: string) =>
      ++skippedCount <= MAX_SKIPPED_LISTED && skipped.push({ row, reason }),
    warn(kind: keyof typeof WARNINGS, row: number) {
      const { firstRow = row, count = 0 } = warned.get(kind) ?? {};
      warned.set(kind, { firstRow, count: count + 1 });
    },
    finish: () => ({
      skipped,
      skippedCount,
      warnings: [...warned].map(([kind, { firstRow, count }]) =>
        count === 1
          ? `Row ${firstRow} has ${WARNINGS[kind]}.`
          : `${counted(count, 'row')}, from row ${firstRow} on, have ${WARNINGS[kind]}.`,
      ),
    }),
  };
}

/** An ID that two people have must not make their leads duplicates, so it stays only as a code to look up. */
const withSharedId = ({ badgeId, codes, ...contact }: Attendee): Attendee => ({
  ...contact,
  badgeId: '',
  codes: [badgeId, ...codes],
});

/** The attendees come as JSON, which takes far less memory than objects whose strings hold on to the file's text. */
export async function readList(bytes: Buffer, columns: ListColumns, source: ListSource) {
  const table = await openTable(bytes, source);
  if (table.source.encoding && !source.encoding)
    throw badRequest('This file is not Unicode. Choose its encoding.');
  const report = createReport();
  const attendees: string[] = [];
  const rowNumbers: number[] = [];
  const firstWithId = new Map<string, number>();

  for await (const row of table.rows()) {
    if (table.isShifted(row)) {
      report.skip(row.number, 'It has more cells than headings. A value with a comma needs quotation marks.');
      continue;
    }
    const read = readAttendeeRow(row.cells, columns);
    let { attendee } = read;
    if (!attendee) {
      report.skip(row.number, 'It has no contact details.');
      continue;
    }
    const id = Buffer.from(exactCode(attendee.badgeId)).toString();
    const place = firstWithId.get(id);
    if (place !== undefined) {
      const earlier = JSON.parse(attendees[place] ?? '') as Attendee;
      const isSamePerson = personOf(earlier) === personOf(attendee);
      if (isSamePerson && attendee.codes.every((code) => earlier.codes.includes(code))) {
        report.skip(row.number, `It repeats row ${rowNumbers[place]}.`);
        continue;
      }
      if (!isSamePerson && earlier.badgeId) {
        attendees[place] = JSON.stringify(withSharedId(earlier));
        report.warn('shared', rowNumbers[place] ?? 0);
      }
      if (!isSamePerson || !earlier.badgeId) {
        attendee = withSharedId(attendee);
        report.warn('shared', row.number);
      }
    } else if (id) firstWithId.set(id, attendees.length);
    if (read.roundedId) report.warn('rounded', row.number);
    else if (!id && !attendee.email && attendee.codes.length === 0) report.warn('missing', row.number);
    attendees.push(JSON.stringify(attendee));
    rowNumbers.push(row.number);
  }

  const result = report.finish();
  const [first] = result.skipped;
  if (attendees.length === 0)
    throw first ? badRequest(`No row can be used. Row ${first.row}: ${first.reason}`) : emptyList();
  return { attendees, report: { importedCount: attendees.length, ...result } };
}
