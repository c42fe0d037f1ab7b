import type { Lead } from '@lead-capture/core';
import type { Flag } from '../database/columns';

export const JSON_FIELDS = ['answers', 'distinctFrom', 'timeline', 'lineage'] as const;
export const FLAG_FIELDS = ['consentEmail', 'draft', 'deleted'] as const;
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
  cardImages: { id: string; orgId: string; jpeg: Buffer };
}
