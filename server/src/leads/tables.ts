import type { Lead, Role } from '@lead-capture/core';
import type { Flag } from '../database/columns';

export const JSON_FIELDS = [
  'consent',
  'literatureIds',
  'requiredIds',
  'autofilled',
  'answers',
  'distinctFrom',
  'timeline',
  'lineage',
] as const;
export const FLAG_FIELDS = ['consentEmail', 'draft', 'deleted', 'unsubscribed', 'crmOutdated'] as const;
type JsonField = (typeof JSON_FIELDS)[number];
type FlagField = (typeof FLAG_FIELDS)[number];

export type LeadRow = Omit<Lead, JsonField | FlagField> &
  Record<JsonField, string> &
  Record<FlagField, Flag> & {
    orgId: string;
    /** Deleted or merged away, with personal details that have yet to be erased. */
    erasable: Flag;
  };

export interface LeadTables {
  leads: LeadRow;
  /** One row for each transaction that changed an organisation's leads, under the last version that it gave. */
  leadCommits: { orgId: string; version: number; checkpoint: string };
  /** When a user last lost each role, since their phone may still hold what they saved in it. */
  formerRoles: { userId: string; role: Role; endedAt: number };
  /** The photos that each lead shows or keeps in its timeline. */
  leadPhotos: { leadId: string; imageId: string };
  cardImages: { id: string; orgId: string; jpeg: Buffer };
}
