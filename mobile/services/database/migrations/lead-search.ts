// The list's index holds all that it filters by, so that a search loads only the leads that it shows.
export const LEAD_SEARCH = `
  ALTER TABLE leads ADD COLUMN source TEXT NOT NULL DEFAULT '';
  ALTER TABLE leads ADD COLUMN interaction TEXT;
  ALTER TABLE leads ADD COLUMN answerKeys TEXT NOT NULL DEFAULT '';

  DROP INDEX leadList;
  CREATE INDEX leadList ON leads (
    capturedAt, id, counted, eventId, capturedBy, source, score, emailStatus, crmStatus, interaction,
    answerKeys, searchText
  ) WHERE counted = 1;
  CREATE INDEX leadsOfCapturer ON leads (eventId, capturedBy, capturedAt) WHERE counted = 1;
`;
