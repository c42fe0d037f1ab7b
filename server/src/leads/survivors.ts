import type { Lead } from '@lead-capture/core';

/** Gives the id of the lead that a lead now lives on as, following the merges among `leads`. */
export function survivorsAmong(leads: Lead[]): (leadId: string) => string {
  const mergedInto = new Map(
    leads.filter((lead) => lead.mergedInto).map((lead) => [lead.id, lead.mergedInto]),
  );
  return (leadId) => {
    // A set visits what is added while it is walked, and each only once.
    const chain = new Set([leadId]);
    for (const id of chain) chain.add(mergedInto.get(id) ?? id);
    return [...chain].at(-1) ?? leadId;
  };
}
