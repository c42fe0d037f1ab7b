import { questionsFor, validateLead, type Lead, type LeadContent, type TradeEvent } from '@lead-capture/core';

/**
 * A change that the server makes by itself. It has no stamp, so whatever a person typed meanwhile replaces it
 * without a conflict. A draft that lacked only these values becomes a lead, unless it waits for an admin.
 */
export function amendLead(
  lead: Lead,
  changes: Partial<LeadContent>,
  event: Pick<TradeEvent, 'qualifiers'>,
): Lead {
  const amended = { ...lead, ...changes };
  const isValid = (content: Lead) =>
    Object.keys(validateLead(content, questionsFor(lead, event))).length === 0;
  const awaitsAdmin = lead.timeline.some(({ type }) => type === 'leftForAdmin');
  return { ...amended, draft: lead.draft && (awaitsAdmin || isValid(lead) || !isValid(amended)) };
}
