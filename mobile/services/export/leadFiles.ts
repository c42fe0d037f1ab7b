import {
  leadColumns,
  writeLeadWorkbooks,
  type DayRange,
  type ExportedEvent,
  type LeadPages,
  type Profile,
} from '@lead-capture/core';
import { format } from 'date-fns';
import type { NamedFile } from '@/services/device/files';

const XLSX = 'application/vnd.openxmlformats-officedocument.spreadsheetml.sheet';

export interface LeadFile extends NamedFile {
  rowCount: number;
}

export interface LeadFilesRequest {
  /** Starts each file's name. */
  title: string;
  /** Follows the title, however long that is. */
  contents?: string;
  range?: DayRange;
  events: ExportedEvent[];
  members: Profile['members'];
  pages: LeadPages;
  onProgress?: (share: number) => void;
}

/** The days that the file covers, or else the day on which it was made. */
function daysInName(range?: DayRange): string {
  if (!range) return format(Date.now(), 'yyyy-MM-dd');
  return range.from === range.to ? `of ${range.from}` : `from ${range.from} to ${range.to}`;
}

export async function buildLeadFiles({
  title,
  contents,
  range,
  events,
  members,
  pages,
  onProgress,
}: LeadFilesRequest): Promise<LeadFile[]> {
  const workbooks = await writeLeadWorkbooks(leadColumns(events, members), pages, onProgress);
  // An event's name may hold anything, and a file's may not.
  const words = [...title.replace(/[^\p{L}\p{M}\p{N}]+/gu, ' ')].slice(0, 50).join('');
  const stem = [words.trim(), contents, daysInName(range)].filter(Boolean).join(' ');
  return workbooks.map((workbook, index) => ({
    ...workbook,
    mimeType: XLSX,
    name: workbooks.length > 1 ? `${stem} part ${index + 1} of ${workbooks.length}.xlsx` : `${stem}.xlsx`,
  }));
}
