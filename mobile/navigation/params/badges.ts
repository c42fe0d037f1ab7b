export type BadgeParams = {
  AttendeeList: { eventId: string };
  /** `lastScan` is the badge that was just saved, which may still be in view. */
  BadgeScanner: { eventId: string; lastScan?: string };
};

export const badgePaths: Record<keyof BadgeParams, string> = {
  AttendeeList: 'events/:eventId/attendees',
  BadgeScanner: 'events/:eventId/scan',
};
