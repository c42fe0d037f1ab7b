import type { ExportedLead } from './exportPage';
import type { LeadColumn } from './leadColumns';
import { Workbook } from './workbook/Workbook';

export const MAX_ROWS_PER_FILE = 50_000;

/** Leads that arrive in pages, so that they are never all in memory. */
export interface LeadPages {
  /** May be a little off, since leads can arrive meanwhile. */
  expectedCount: number;
  /** The next page, or null after the last. */
  next(): Promise<ExportedLead[] | null>;
}

interface LeadWorkbook {
  bytes: Uint8Array;
  rowCount: number;
}

/** As many .xlsx files as the leads need, and none for no leads. `onProgress` gets a share from 0 to 1. */
export async function writeLeadWorkbooks(
  columns: LeadColumn[],
  pages: LeadPages,
  onProgress: (share: number) => void = () => {},
): Promise<LeadWorkbook[]> {
  const files: LeadWorkbook[] = [];
  let open: Workbook<ExportedLead> | undefined;
  let packedRows = 0;
  const report = (packedShare: number) => {
    // Adding a row and packing it count alike.
    const done = packedRows + ((open?.rowCount ?? 0) * (1 + packedShare)) / 2;
    onProgress(Math.min(1, done / Math.max(1, pages.expectedCount)));
  };
  const pack = async (workbook: Workbook<ExportedLead>) => {
    files.push({ bytes: await workbook.finish(report), rowCount: workbook.rowCount });
    packedRows += workbook.rowCount;
    open = undefined;
  };

  for (let page = await pages.next(); page; page = await pages.next()) {
    for (const lead of page) {
      open ??= new Workbook(
        columns,
        Math.min(MAX_ROWS_PER_FILE, Math.max(0, pages.expectedCount - packedRows)),
      );
      open.addRow(lead);
      if (open.rowCount === MAX_ROWS_PER_FILE) await pack(open);
    }
    report(0);
  }
  if (open) await pack(open);
  return files;
}
