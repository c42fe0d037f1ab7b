import { z } from 'zod';
import { BADGE_MAP_FIELDS, BADGE_MAP_LABELS, MAX_PIECES } from '../badge/fieldMap';

export const ATTENDEE_LIMITS = { rows: 200_000, bytes: 50 * 1024 * 1024 } as const;

/** A buyer's details count only in the rows where the buyer is the attendee. */
export const LIST_FIELDS = [
  ...BADGE_MAP_FIELDS,
  'buyerName',
  'buyerEmail',
  'buyerCompany',
  'buyerPhone',
] as const;
export type ListField = (typeof LIST_FIELDS)[number];

export const LIST_FIELD_LABELS: Record<ListField, string> = {
  ...BADGE_MAP_LABELS,
  buyerName: 'Buyer’s name',
  buyerEmail: 'Buyer’s email',
  buyerCompany: 'Buyer’s company',
  buyerPhone: 'Buyer’s phone',
};

/**
 * Each field's columns, counted from zero. Every ID column finds the attendee, the columns of a last name or a
 * buyer's name are joined, and of the others the first that is filled counts.
 */
const listColumnsSchema = z.partialRecord(
  z.enum(LIST_FIELDS),
  z.array(
    z
      .int()
      .min(0)
      .max(MAX_PIECES - 1),
  ),
);
export type ListColumns = z.infer<typeof listColumnsSchema>;

/** For text that is not Unicode, Western first. */
export const LIST_ENCODINGS = {
  'windows-1252': 'Western',
  'windows-1250': 'Central European',
  macintosh: 'Western (Mac)',
  'windows-1254': 'Turkish',
  'windows-1257': 'Baltic',
  'windows-1251': 'Cyrillic',
  'windows-1253': 'Greek',
  'iso-8859-2': 'Central European (ISO)',
  'windows-1255': 'Hebrew',
  'windows-1256': 'Arabic',
  shift_jis: 'Japanese',
  gbk: 'Chinese (simplified)',
  big5: 'Chinese (traditional)',
  'euc-kr': 'Korean',
} as const;
export type ListEncoding = keyof typeof LIST_ENCODINGS;

const encodingSchema = z.enum(Object.keys(LIST_ENCODINGS) as ListEncoding[]);

/** How to read a file. `sheet` counts a workbook's visible sheets from zero. */
export const listSourceSchema = z.object({
  sheet: z.coerce.number().int().min(0).optional(),
  encoding: encodingSchema.optional(),
});
export type ListSource = z.infer<typeof listSourceSchema>;

export const attendeePreviewSchema = z.object({
  /** As it was asked for, or else as it was chosen. */
  source: listSourceSchema,
  /** A workbook's visible sheets. */
  sheets: z.array(z.string()),
  /** Empty for Unicode. Otherwise some accented values, in each encoding that can read them. */
  encodings: z.array(z.object({ encoding: encodingSchema, names: z.array(z.string()) })),
  headings: z.array(z.string()),
  /** The first few rows under the headings. */
  sample: z.array(z.array(z.string())),
  rowCount: z.int(),
  columns: listColumnsSchema,
});
export type AttendeePreview = z.infer<typeof attendeePreviewSchema>;

export const attendeeImportSchema = z.object({
  importedCount: z.int(),
  skippedCount: z.int(),
  /** The first of the rows that could not be used, numbered as a spreadsheet shows them. */
  skipped: z.array(z.object({ row: z.int(), reason: z.string() })),
  /** About rows that were imported, but that a scan may not find. */
  warnings: z.array(z.string()),
  /** Saved leads and drafts that the list completed or corrected. */
  updatedCount: z.int(),
});
export type AttendeeImport = z.infer<typeof attendeeImportSchema>;

export const listFieldAt = (columns: ListColumns, place: number) =>
  LIST_FIELDS.find((field) => columns[field]?.includes(place));

const TAKES_SEVERAL: readonly ListField[] = ['badgeId', 'lastName', 'email', 'phone', 'buyerName'];

/** A column holds one field, or with `null` none. It goes before the field's other columns, or replaces them. */
export function assignColumn(columns: ListColumns, place: number, chosen: ListField | null): ListColumns {
  const placesOf = (field: ListField) => {
    const others = columns[field]?.filter((other) => other !== place) ?? [];
    if (field !== chosen) return others;
    const all = TAKES_SEVERAL.includes(field) ? [place, ...others] : [place];
    return field.endsWith('Name') ? all.sort((a, b) => a - b) : all;
  };
  return Object.fromEntries(
    LIST_FIELDS.map((field) => [field, placesOf(field)] as const).filter(([, at]) => at.length > 0),
  );
}

/** What the chosen columns lack, if anything. */
export function columnsProblem({
  lastName,
  fullName,
  firstName,
  email,
  company,
}: ListColumns): string | undefined {
  return (lastName ?? fullName ?? firstName ?? email ?? company)
    ? undefined
    : 'Choose the columns that hold the names.';
}
