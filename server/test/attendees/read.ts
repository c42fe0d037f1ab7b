import type { Attendee, ListSource } from '@lead-capture/core';
import { previewList, readList } from '../../src/attendee-import/readList';

/** Imports a list with the columns that the preview proposes. */
export async function read(file: string | Buffer, chosen: ListSource = {}) {
  const bytes = Buffer.from(file);
  const { columns, source } = await previewList(bytes, chosen);
  const { attendees, report } = await readList(bytes, columns, source);
  return { attendees: attendees.map((json) => JSON.parse(json) as Attendee), report };
}
