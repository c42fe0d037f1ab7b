export const SAVED_WORK = `
  UPDATE leads SET data = json_set(data,
    '$.version', version, '$.score', score, '$.emailStatus', emailStatus, '$.crmStatus', crmStatus)
    WHERE json_valid(data);

  DROP INDEX leadsByEmail;
  DROP INDEX leadsByName;
  DROP INDEX leadsByCompany;
  DROP INDEX leadsByBadgeId;
  DROP INDEX leadsByRawScan;
  DROP TABLE segments;
  ALTER TABLE leads DROP COLUMN segment;
  CREATE INDEX leadsByEmail ON leads (emailKey) WHERE emailKey IS NOT NULL;
  CREATE INDEX leadsByName ON leads (nameKey) WHERE nameKey IS NOT NULL;
  CREATE INDEX leadsByCompany ON leads (eventId, companyKey) WHERE companyKey IS NOT NULL;
  CREATE INDEX leadsByBadgeId ON leads (badgeId) WHERE badgeId IS NOT NULL;
  CREATE INDEX leadsByRawScan ON leads (rawScan) WHERE rawScan IS NOT NULL;
  CREATE INDEX leadsByEvent ON leads (eventId);

  CREATE TABLE unreadableLeads (id TEXT PRIMARY KEY, eventId TEXT NOT NULL, data TEXT NOT NULL);

  ALTER TABLE queue ADD COLUMN saveNumber INTEGER NOT NULL DEFAULT 0;
  ALTER TABLE queue ADD COLUMN sentLength INTEGER DEFAULT 0;
  UPDATE queue SET state = 'waiting', attempts = 0, nextTryAt = 0, reason = '' WHERE state = 'failed';
  CREATE INDEX queueInOrder ON queue (entity, resend, saveNumber DESC, entityId);
  CREATE INDEX queueByAttempts ON queue (attempts) WHERE attempts > 0;

  ALTER TABLE events ADD COLUMN wanted INTEGER NOT NULL DEFAULT 0;
  ALTER TABLE events ADD COLUMN leadsLeft INTEGER NOT NULL DEFAULT 0;
  UPDATE events SET wanted = 1 WHERE id IN (SELECT eventId FROM leads)`;
