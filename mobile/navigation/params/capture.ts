import type { LeadContent, LeadSource } from '@lead-capture/core';

/** What a scan or a photo hands to the next screen. */
export interface Capture {
  source: LeadSource;
  content: Partial<LeadContent>;
  /** The draft that this capture continues. */
  draftId?: string;
}
