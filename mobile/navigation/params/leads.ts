import type { LeadFilter } from '@/services/leads/leadFilter';
import type { Capture } from './capture';

export type LeadsParams = {
  /** `visit` tells one link from the next, so that each starts with an empty search. */
  LeadList: (LeadFilter & { visit?: number }) | undefined;
};

/** The screens that cover the tab bar. */
export type OneLeadParams = {
  /** `leadId` edits a lead or resumes a draft; `capture` fills a new one. */
  LeadEdit: { eventId: string; leadId?: string; capture?: Capture };
  LeadDetail: { leadId: string };
  Drafts: { eventId: string };
};

export const oneLeadPaths: Record<keyof OneLeadParams, string> = {
  LeadEdit: 'events/:eventId/form',
  Drafts: 'events/:eventId/drafts',
  LeadDetail: 'leads/:leadId',
};
