import { readFile } from 'node:fs/promises';
import { resolve } from 'node:path';
import {
  CONTACT_FIELDS,
  keysOf,
  LIST_ENCODINGS,
  lookupKeys,
  matchAttendee,
  readBadge,
  scanContent,
  type Attendee,
} from '@lead-capture/core';
import { previewList, readList } from '../server/src/attendee-import/readList';

const [path, ...codes] = process.argv.slice(2);
if (!path) {
  console.error(
    'Usage: npm run -s read-list -- FILE CODE...\n' +
      'Imports an attendee list with the default choices, and prints one line of JSON for each code, as a phone would read it.',
  );
  process.exit(2);
}

async function importList(file: string): Promise<Attendee[]> {
  const bytes = await readFile(file);
  const { columns, source } = await previewList(bytes);
  const { attendees, report } = await readList(bytes, columns, source);
  if (source.encoding)
    console.error(`The file is not Unicode, and was read as ${LIST_ENCODINGS[source.encoding]} text.`);
  for (const { row, reason } of report.skipped) console.error(`Row ${row}: ${reason}`);
  for (const warning of report.warnings) console.error(warning);
  return attendees.map((json) => JSON.parse(json) as Attendee);
}

// npm runs scripts from the project's root, wherever the command was typed.
const attendees = await importList(resolve(process.env.INIT_CWD ?? '.', path)).catch((error: Error) => {
  console.error(error.message);
  process.exit(1);
});

for (const code of codes) {
  const reading = readBadge(code);
  const keys = lookupKeys(reading);
  const candidates = attendees.filter((attendee) => keysOf(attendee).some((key) => keys.includes(key)));
  const content = scanContent(reading, matchAttendee(reading, candidates).attendee);
  console.log(
    JSON.stringify({ contact: Object.fromEntries(CONTACT_FIELDS.map((field) => [field, content[field]])) }),
  );
}
