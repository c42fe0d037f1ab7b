export type ReportsParams = {
  Dashboard: { eventId?: string } | undefined;
  Export: { eventId?: string } | undefined;
};

/** Each screen's address in the browser. */
export const reportsPaths = { Dashboard: 'dashboard', Export: 'export' };
