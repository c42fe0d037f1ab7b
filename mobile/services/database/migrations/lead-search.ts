export const LEAD_SEARCH = '';
