export const EVENT_EDITS = 'CREATE TABLE eventEdits (eventId TEXT PRIMARY KEY, edit TEXT NOT NULL)';
