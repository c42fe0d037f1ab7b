import { ATTENDEES } from './migrations/attendees';
import { CARD_STACK } from './migrations/card-stack';
import { LEAD_SEARCH } from './migrations/lead-search';
import { SAVED_WORK } from './migrations/saved-work';
import type { SqlConnection } from './sql';

// A released migration never changes: add a new one.
const MIGRATIONS = [
  `
  CREATE TABLE meta (key TEXT PRIMARY KEY, value TEXT NOT NULL) WITHOUT ROWID;

  CREATE TABLE events (id TEXT PRIMARY KEY, assigned INTEGER NOT NULL, cursor TEXT, data TEXT NOT NULL);

  CREATE TABLE leads (
    id TEXT PRIMARY KEY,
    eventId TEXT NOT NULL,
    capturedBy TEXT NOT NULL,
    capturedAt INTEGER NOT NULL,
    counted INTEGER NOT NULL,
    draft INTEGER NOT NULL,
    version INTEGER NOT NULL,
    score INTEGER NOT NULL,
    emailStatus TEXT NOT NULL,
    crmStatus TEXT NOT NULL,
    searchText TEXT NOT NULL,
    emailKey TEXT,
    nameKey TEXT,
    companyKey TEXT,
    badgeId TEXT,
    rawScan TEXT,
    cardImageId TEXT,
    distinctFrom TEXT NOT NULL,
    conflicts INTEGER NOT NULL,
    conflictsSeen INTEGER NOT NULL,
    data TEXT NOT NULL
  );
  CREATE INDEX leadList ON leads (capturedAt, id, eventId, score, emailStatus, crmStatus, searchText, counted)
    WHERE counted = 1;
  CREATE INDEX leadsOfEvent ON leads (eventId, capturedAt) WHERE counted = 1;
  CREATE INDEX draftsOfEvent ON leads (eventId, capturedAt) WHERE draft = 1;
  CREATE INDEX leadsByEmail ON leads (emailKey) WHERE emailKey IS NOT NULL;
  CREATE INDEX leadsByName ON leads (nameKey) WHERE nameKey IS NOT NULL;
  CREATE INDEX leadsByCompany ON leads (eventId, companyKey) WHERE companyKey IS NOT NULL;
  CREATE INDEX leadsByBadgeId ON leads (badgeId) WHERE badgeId IS NOT NULL;
  CREATE INDEX leadsByRawScan ON leads (rawScan) WHERE rawScan IS NOT NULL;
  CREATE INDEX leadsByCardImage ON leads (cardImageId) WHERE cardImageId IS NOT NULL;

  CREATE TABLE leadEdits (leadId TEXT PRIMARY KEY, edit TEXT NOT NULL);

  CREATE TABLE cardImages (id TEXT PRIMARY KEY, attached INTEGER NOT NULL, jpeg TEXT NOT NULL);

  CREATE TABLE queue (
    entity TEXT NOT NULL,
    entityId TEXT NOT NULL,
    change TEXT NOT NULL,
    state TEXT NOT NULL,
    resend INTEGER NOT NULL DEFAULT 0,
    questionsRevision INTEGER,
    notBefore INTEGER NOT NULL DEFAULT 0,
    attempts INTEGER NOT NULL DEFAULT 0,
    nextTryAt INTEGER NOT NULL DEFAULT 0,
    reason TEXT NOT NULL DEFAULT '',
    PRIMARY KEY (entity, entityId)
  ) WITHOUT ROWID;

  CREATE TABLE attendees (
    eventId TEXT NOT NULL,
    version INTEGER NOT NULL,
    key TEXT NOT NULL,
    details TEXT NOT NULL,
    PRIMARY KEY (eventId, version, key)
  ) WITHOUT ROWID;

  CREATE TABLE attendeeLists (
    eventId TEXT NOT NULL,
    version INTEGER NOT NULL,
    after TEXT NOT NULL,
    complete INTEGER NOT NULL,
    PRIMARY KEY (eventId, version)
  );
  `,
  `
  CREATE TABLE segments (id INTEGER PRIMARY KEY);
  INSERT INTO segments VALUES (0);
  ALTER TABLE leads ADD COLUMN segment INTEGER NOT NULL DEFAULT 0;

  DROP INDEX leadsByEmail;
  DROP INDEX leadsByName;
  DROP INDEX leadsByCompany;
  DROP INDEX leadsByBadgeId;
  DROP INDEX leadsByRawScan;
  CREATE INDEX leadsByEmail ON leads (segment, emailKey) WHERE emailKey IS NOT NULL;
  CREATE INDEX leadsByName ON leads (segment, nameKey) WHERE nameKey IS NOT NULL;
  CREATE INDEX leadsByCompany ON leads (segment, eventId, companyKey) WHERE companyKey IS NOT NULL;
  CREATE INDEX leadsByBadgeId ON leads (segment, badgeId) WHERE badgeId IS NOT NULL;
  CREATE INDEX leadsByRawScan ON leads (segment, rawScan) WHERE rawScan IS NOT NULL;
  `,
  [SAVED_WORK, ATTENDEES, LEAD_SEARCH, CARD_STACK].join(';'),
];

export class NewerDatabaseError extends Error {
  constructor() {
    super('The data on this device was saved by a newer version of the app. Update the app to open it.');
  }
}

/** Throws before anything is written if a newer release made the database. */
export async function pendingMigrations(connection: SqlConnection): Promise<string[]> {
  const [row] = await connection.all<{ user_version: number }>('PRAGMA user_version');
  const applied = row?.user_version ?? 0;
  if (applied > MIGRATIONS.length) throw new NewerDatabaseError();
  return MIGRATIONS.map((script, index) => `${script}; PRAGMA user_version = ${index + 1}`).slice(applied);
}
