// The photos come last, so that reading the other columns never touches them.
export const CARD_STACK = `
  CREATE TABLE cardSides (
    id TEXT NOT NULL UNIQUE,
    leadId TEXT NOT NULL,
    side TEXT NOT NULL,
    badge TEXT,
    result TEXT,
    jpeg TEXT NOT NULL,
    original TEXT,
    PRIMARY KEY (leadId, side)
  )`;
