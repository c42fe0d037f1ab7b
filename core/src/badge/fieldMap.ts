import { z } from 'zod';
import { CONTACT_FIELDS, CONTACT_LABELS } from '../contact';

export const BADGE_MAP_FIELDS = [...CONTACT_FIELDS, 'fullName', 'badgeId'] as const;
export type BadgeMapField = (typeof BADGE_MAP_FIELDS)[number];

export const MAX_PIECES = 200;

/** How a delimited badge is laid out. Positions count from zero. */
export const badgeFieldMapSchema = z.object({
  delimiter: z.string().min(1).max(8),
  positions: z.partialRecord(
    z.enum(BADGE_MAP_FIELDS),
    z
      .int()
      .min(0)
      .max(MAX_PIECES - 1),
  ),
});
export type BadgeFieldMap = z.infer<typeof badgeFieldMapSchema>;

type FieldPositions = BadgeFieldMap['positions'];

export const BADGE_MAP_LABELS: Record<BadgeMapField, string> = {
  ...CONTACT_LABELS,
  fullName: 'Full name',
  badgeId: 'Badge ID',
};

/** The pieces of a badge, by the field that each holds. */
export function pickFields(
  pieces: readonly string[],
  positions: FieldPositions,
): Partial<Record<BadgeMapField, string>> {
  return Object.fromEntries(Object.entries(positions).map(([field, place]) => [field, pieces[place]]));
}

export function fieldAt(positions: FieldPositions, place: number): BadgeMapField | undefined {
  return BADGE_MAP_FIELDS.find((field) => positions[field] === place);
}

/** A place holds one field and a field has one place. `null` leaves the place unused. */
export function assignField(positions: FieldPositions, place: number, field: BadgeMapField | null) {
  const others = Object.entries(positions).filter(([name, at]) => at !== place && name !== field);
  return Object.fromEntries(field ? [...others, [field, place]] : others) as FieldPositions;
}
