import { CONTACT_LABELS, type Qualifier } from '@lead-capture/core';

const LABELS: Partial<Record<string, string>> = {
  ...CONTACT_LABELS,
  notes: 'Notes',
  rawScan: 'Scanned code',
  badgeId: 'Badge ID',
  cardImageId: 'Card photo',
  literatureIds: 'Choice of literature',
};

/** `field` is a lead field's name, or a qualifier's id. */
export const fieldLabel = (field: string, qualifiers: readonly Qualifier[]) =>
  LABELS[field] ?? qualifiers.find(({ id }) => id === field)?.label ?? 'Value';

/** The values of these are ids, which mean nothing to a reader. */
export const isReadable = (field: string) => field !== 'cardImageId' && field !== 'literatureIds';
