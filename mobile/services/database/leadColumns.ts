import {
  duplicateKeys,
  foldText,
  isCountedLead,
  isRetiredLead,
  noticesFor,
  withoutDetails,
  type Lead,
} from '@lead-capture/core';
import { listColumns } from './listColumns';
import type { SqlValue } from './sql';

/** A lead's row: the whole of it as `data`, and what lists and lookups need beside that. */
export function toColumns(lead: Lead, userId: string) {
  // A retired lead matches no search and no duplicate check.
  const shown = isRetiredLead(lead) ? withoutDetails(lead) : lead;
  const keys = duplicateKeys(shown);
  const losses = noticesFor(shown.timeline, userId);
  return {
    id: lead.id,
    eventId: lead.eventId,
    capturedBy: lead.capturedBy,
    capturedAt: lead.capturedAt,
    counted: Number(isCountedLead(lead)),
    draft: Number(lead.draft && !isRetiredLead(lead)),
    version: lead.version,
    score: lead.score,
    emailStatus: lead.emailStatus,
    crmStatus: lead.crmStatus,
    ...listColumns(shown),
    emailKey: keys.email,
    nameKey: keys.name,
    companyKey: foldText(shown.company) || null,
    badgeId: keys.badge,
    rawScan: keys.scan,
    cardImageId: lead.cardImageId,
    distinctFrom: JSON.stringify(shown.distinctFrom),
    conflicts: losses.length,
    // Conflicts from before the lead reached this device count as seen.
    conflictsSeen: losses.length,
    data: JSON.stringify(lead),
  } satisfies Record<string, SqlValue>;
}
