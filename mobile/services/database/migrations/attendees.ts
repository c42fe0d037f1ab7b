export const ATTENDEES = '';
