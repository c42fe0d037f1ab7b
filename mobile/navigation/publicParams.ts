import { leadFilterSchema } from '../services/leads/leadFilter';

const LEAD_FILTERS = Object.keys(leadFilterSchema.shape);
const isPublic = (name: string) => name.endsWith('Id') || LEAD_FILTERS.includes(name);

/** Addresses end up in history and logs, so their query carries ids and filters, never a person's details. */
export function withPublicParams(address: string): string {
  return address.replace(/\?([^#]*)/, (_query, pairs: string) => {
    const kept = pairs.split('&').filter((pair) => isPublic(pair.split('=')[0] ?? ''));
    return kept.length > 0 ? `?${kept.join('&')}` : '';
  });
}
