import { event, itsAdmins, itsCapturers, row, type Row } from '../row';
import { ATTENDEES } from '../world';

export const ATTENDEES_ROWS: Record<string, Row> = {
  'POST /events/:id/attendees/preview': row(itsAdmins(), event('/attendees/preview', ATTENDEES)),
  'PUT /events/:id/attendees': row(itsAdmins(), event('/attendees?badgeId=0&lastName=1', ATTENDEES)),
  'DELETE /events/:id/attendees': row(itsAdmins(204), event('/attendees')),
  'GET /events/:id/attendees': row(itsCapturers(), event('/attendees?version=1&from=0')),
};
