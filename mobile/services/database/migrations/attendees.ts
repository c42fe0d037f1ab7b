// A whole list stays in use under version 0, which has the device fetch it again with every key and folded name.
export const ATTENDEES = `
  ALTER TABLE attendees RENAME TO oldAttendees;
  ALTER TABLE attendeeLists RENAME TO oldAttendeeLists;

  CREATE TABLE attendeeLists (
    id INTEGER PRIMARY KEY,
    eventId TEXT NOT NULL,
    version INTEGER NOT NULL,
    loaded INTEGER NOT NULL,
    complete INTEGER NOT NULL,
    UNIQUE (eventId, version)
  );
  CREATE TABLE attendees (
    list INTEGER NOT NULL,
    position INTEGER NOT NULL,
    details TEXT NOT NULL,
    PRIMARY KEY (list, position)
  ) WITHOUT ROWID;
  CREATE TABLE attendeeKeys (
    list INTEGER NOT NULL,
    key TEXT NOT NULL,
    position INTEGER NOT NULL,
    PRIMARY KEY (list, key, position)
  ) WITHOUT ROWID;
  CREATE TABLE attendeeNames (
    list INTEGER NOT NULL,
    word TEXT NOT NULL,
    name TEXT NOT NULL,
    position INTEGER NOT NULL,
    PRIMARY KEY (list, word, name, position)
  ) WITHOUT ROWID;
  CREATE TRIGGER removeAttendees AFTER DELETE ON attendeeLists BEGIN
    DELETE FROM attendees WHERE list = old.id;
    DELETE FROM attendeeKeys WHERE list = old.id;
    DELETE FROM attendeeNames WHERE list = old.id;
  END;

  INSERT INTO attendeeLists SELECT rowid, eventId, 0, 0, 1 FROM oldAttendeeLists WHERE complete = 1;
  INSERT INTO attendees
    SELECT oldAttendeeLists.rowid, row_number() OVER (), json_set(details, '$.codes', json_array())
    FROM oldAttendees JOIN oldAttendeeLists USING (eventId, version) WHERE complete = 1;
  INSERT INTO attendeeKeys
    SELECT list, iif(ltrim(key, '0') GLOB '[0-9]*', ltrim(key, '0'), iif(key GLOB '0*', '0' || ltrim(key, '0'), key)), position
    FROM (
      SELECT list, position,
        replace(replace(replace(replace(ltrim(lower(details ->> 'badgeId'), '#'), ' ', ''), '-', ''), '.', ''), ',', '') AS key
      FROM attendees);
  INSERT OR IGNORE INTO attendeeNames
    SELECT list, lower(details ->> part.value), lower(' ' || (details ->> 'firstName') || ' ' || (details ->> 'lastName')), position
    FROM attendees, json_each('["firstName", "lastName"]') AS part;

  DROP TABLE oldAttendees;
  DROP TABLE oldAttendeeLists`;
